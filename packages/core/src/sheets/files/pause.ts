const LONGEST_TURN_MS = 200;

let lastPause = 0;

/** Called often in long work, it lets the screen draw a few times a second. */
export async function pauseWhenDue(): Promise<void> {
  if (performance.now() - lastPause < LONGEST_TURN_MS) return;
  await new Promise((resolve) => setTimeout(resolve));
  lastPause = performance.now();
}
