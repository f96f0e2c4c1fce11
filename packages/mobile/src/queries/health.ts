import { useQuery, useQueryClient } from "@tanstack/react-query";

import { yieldToScreen } from "@/lib/pacer";
import type { Health } from "@/types/transit";

import { answerKey } from "./keys";
import { useTransitApi } from "./transitContext";

const HEALTH_FRESH_MS = 10 * 60_000;

/** The proxy's state. A new timetable there also makes the saved answers stale. */
export function useHealth(): Health | undefined {
  const api = useTransitApi();
  const client = useQueryClient();
  const queryKey = answerKey("health");

  async function fetchHealth(): Promise<Health> {
    const known = client.getQueryData<Health>(queryKey);
    await yieldToScreen();
    const health = await api.health();
    const others = { predicate: (query: { queryKey: readonly unknown[] }) => query.queryKey[1] !== "health" };
    // Demo stops must never pass for real ones, even offline.
    if (known && known.demo !== health.demo) void client.resetQueries(others);
    else if (known && known.timetable.importedAt !== health.timetable.importedAt)
      void client.invalidateQueries(others);
    return health;
  }

  return useQuery({
    queryKey,
    queryFn: fetchHealth,
    // An answer from before this start is shown at once, but always checked.
    staleTime: ({ state }) => (state.dataUpdateCount > 1 ? HEALTH_FRESH_MS : 0),
  }).data;
}
