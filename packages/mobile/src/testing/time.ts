import { act } from "@testing-library/react-native";

/** Moves the clock on, in steps, so that what one timer starts is rendered before the next is due. */
export async function advanceTime(ms: number) {
  const stepMs = Math.max(1000, ms / 30);
  for (let left = ms; left > 0; left -= stepMs) {
    await act(() => jest.advanceTimersByTimeAsync(Math.min(left, stepMs)));
  }
}

/** Lets a chain of requests and renders that wait for nothing run to its end. */
export async function settle() {
  for (let round = 0; round < 9; round++) await advanceTime(1);
}

/** Something that happens to the phone, and all that the app does about it at once. */
export async function happen(event: () => void) {
  await act(async () => event());
  await settle();
}
