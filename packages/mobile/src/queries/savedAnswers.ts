import AsyncStorage from "@react-native-async-storage/async-storage";
import type { Query, QueryClient } from "@tanstack/react-query";

import { TIMES_REFRESH_MS } from "@/lib/countdown";
import { createPacer, yieldToScreen } from "@/lib/pacer";

import type { AnswerKey } from "./keys";
import { packAnswers, unpackAnswers } from "./packedAnswers";

// At two bytes a character these leave most of Android's 6 MB free, and a browser writes any one in a short task.
const SAVED_SHELVES = [
  { name: "timetable", maxLength: 400_000, maxAgeMs: Infinity },
  { name: "shapes", maxLength: 400_000, maxAgeMs: Infinity },
  { name: "times", maxLength: 50_000, maxAgeMs: TIMES_REFRESH_MS },
] as const;

type SavedShelf = (typeof SAVED_SHELVES)[number];

// Answers come in bursts, and the screen should be drawn before they are written.
const SAVE_DELAY_MS = 1000;

const shownAtMs = new WeakMap<Query, number>();

/** Still in memory, and so not fetched again, but no longer on the device. */
const leftOut = new WeakSet<Query>();

async function restoreShelf(client: QueryClient, shelf: SavedShelf): Promise<void> {
  const text = await AsyncStorage.getItem(`cache.${shelf.name}`);
  for (const { key, savedAtMs, data } of text === null ? [] : unpackAnswers(text)) {
    if (Date.now() - savedAtMs < shelf.maxAgeMs) client.setQueryData(key, data, { updatedAt: savedAtMs });
  }
}

async function saveShelf(client: QueryClient, shelf: SavedShelf, pause: () => Promise<void>): Promise<void> {
  const lastUse = (query: Query) => Math.max(shownAtMs.get(query) ?? 0, query.state.dataUpdatedAt);
  const queries = client
    .getQueryCache()
    .findAll({ queryKey: [shelf.name], predicate: ({ state }) => state.data !== undefined })
    .sort((a, b) => lastUse(b) - lastUse(a));
  const answers = queries.map(({ queryKey, state }) => ({
    key: queryKey as AnswerKey,
    savedAtMs: state.dataUpdatedAt,
    data: state.data,
  }));
  const { text, count } = await packAnswers(answers, shelf.maxLength, pause);
  for (const query of queries.slice(count)) leftOut.add(query);
  await yieldToScreen();
  await AsyncStorage.setItem(`cache.${shelf.name}`, text);
}

/** A cache that cannot be read is only a cache: the app starts without it. */
export async function restoreAnswers(client: QueryClient): Promise<void> {
  await Promise.allSettled(SAVED_SHELVES.map((shelf) => restoreShelf(client, shelf)));
}

/** Mirrors the cache on the device, answers whose refresh failed included, until the returned function is called. */
export function keepAnswersSaved(client: QueryClient): () => void {
  const timers = new Map<SavedShelf, ReturnType<typeof setTimeout>>();
  // One save after another, so that an older one never lands last.
  let saving = Promise.resolve();
  const pause = createPacer();
  const unsubscribe = client.getQueryCache().subscribe((event) => {
    const wasFetched = event.type === "updated" && event.action.type === "success" && !event.action.manual;
    if (event.type === "observerAdded") shownAtMs.set(event.query, Date.now());
    const isWantedBack = event.type === "observerAdded" && leftOut.delete(event.query);
    if (!wasFetched && !isWantedBack && event.type !== "removed") return;
    const shelf = SAVED_SHELVES.find(({ name }) => name === event.query.queryKey[0]);
    if (!shelf || timers.has(shelf)) return;
    const save = () => {
      timers.delete(shelf);
      // On a full disk the answers stay in memory.
      saving = saving.then(() => saveShelf(client, shelf, pause)).catch(() => {});
    };
    timers.set(shelf, setTimeout(save, SAVE_DELAY_MS));
  });
  return () => {
    unsubscribe();
    timers.forEach(clearTimeout);
  };
}
