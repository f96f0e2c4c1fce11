const SLICE_MS = 8;

/** Gives the screen a turn to paint and to take touches. */
export function yieldToScreen(): Promise<void> {
  return new Promise((resume) => setTimeout(resume));
}

/** For long work to await between its steps. It yields whenever a slice of time is used up. */
export function createPacer(): () => Promise<void> {
  let sliceEndMs = performance.now() + SLICE_MS;
  return async () => {
    if (performance.now() < sliceEndMs) return;
    await yieldToScreen();
    sliceEndMs = performance.now() + SLICE_MS;
  };
}
