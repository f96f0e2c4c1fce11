import { type QueryFunctionContext, useQuery, useQueryClient } from "@tanstack/react-query";

import type { Health } from "@/types/transit";

import type { AnswerKey } from "./keys";
import { useAsk } from "./questions";

const HEALTH_FRESH_MS = 10 * 60_000;

/** The proxy's state. A new timetable there also makes the saved answers stale. */
export function useHealth(): Health | undefined {
  const client = useQueryClient();
  const { queryKey, queryFn } = useAsk()("health");

  async function fetchHealth(context: QueryFunctionContext<AnswerKey>): Promise<Health> {
    const known = client.getQueryData<Health>(queryKey);
    const health = await queryFn!(context);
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
