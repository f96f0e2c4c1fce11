import { parseLineNumber } from "@transit/core";
import { useState } from "react";
import { FlatList, StyleSheet, View } from "react-native";

import { LineChip } from "@/components/transit/LineChip";
import { Sheet } from "@/components/ui/Sheet";
import { SpokenRow } from "@/components/ui/SpokenRow";
import { Text } from "@/components/ui/Text";
import { TextField } from "@/components/ui/TextField";
import { useLocale } from "@/i18n/localeContext";
import { linePhrase } from "@/i18n/transitPhrases";
import type { RankedStop } from "@/lib/rankStops";
import { space } from "@/theme/tokens";
import type { StopLine } from "@/types/transit";

import { linesAround } from "../lib/linesAround";

// A shorter list is quicker to read than to filter.
const FILTER_FROM = 9;

type Props = { rows: readonly RankedStop[]; onPick: (line: StopLine) => void; onClose: () => void };

export function LineFinder({ rows, onPick, onClose }: Props) {
  const { t } = useLocale();
  const [typed, setTyped] = useState("");
  // Read once, so that the choices hold still while the rider walks.
  const [lines] = useState(() => linesAround(rows));
  const start = parseLineNumber(typed) ?? typed.trim();
  const canFilter = lines.length >= FILTER_FROM;
  return (
    <Sheet title={t("nearby.findLine")} onClose={onClose}>
      {canFilter && (
        <TextField label={t("nearby.lineField")} value={typed} onChangeText={setTyped} inputMode="numeric" />
      )}
      <FlatList
        data={lines.filter((line) => line.shortName.startsWith(start))}
        keyExtractor={(line) => line.id}
        keyboardShouldPersistTaps="handled"
        style={canFilter && styles.steadyHeight}
        ListEmptyComponent={<Text color="secondaryText">{t("nearby.noSuchLine")}</Text>}
        renderItem={({ item: line }) => {
          const destination = t("transit.toDestination", { destination: line.destinationName });
          return (
            <SpokenRow
              sentence={`${linePhrase(t, line)} ${destination}, ${line.operatorName}`}
              onPress={() => onPick(line)}
              style={styles.row}
            >
              <LineChip line={line} large />
              <View style={styles.words}>
                <Text variant="strong">{destination}</Text>
                <Text variant="caption" color="secondaryText">
                  {line.operatorName}
                </Text>
              </View>
            </SpokenRow>
          );
        }}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  steadyHeight: { flexBasis: 440, flexShrink: 1 },
  row: { flexDirection: "row", alignItems: "center", gap: space.md, paddingVertical: space.sm },
  words: { flex: 1 },
});
