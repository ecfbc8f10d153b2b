// Short enough that a tap during long work is still answered at once.
const SLICE_MS = 40;

let sliceStart = 0;
let inForeground = true;
const waiting = new Set<() => void>();

/** Await this between the steps of long work. Once a slice of time is used, the screen draws. */
export async function yieldToScreen(): Promise<void> {
  if (!inForeground || performance.now() - sliceStart < SLICE_MS) return;
  await new Promise<void>((resolve) => {
    const resume = (): void => {
      waiting.delete(resume);
      resolve();
    };
    waiting.add(resume);
    setTimeout(resume);
  });
  sliceStart = performance.now();
}

/** Timers stop when the app is left, so work that goes on then must not wait for one. */
export function setInForeground(value: boolean): void {
  inForeground = value;
  if (!value) waiting.forEach((resume) => resume());
}
