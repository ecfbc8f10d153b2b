import { useRef, useState } from 'react';

/** A job answers true when its screen is on its way out, so that no later tap repeats it. */
type Job = () => Promise<boolean | void>;

/** Ignores taps while a job runs: a double tap saves once. */
export function useOneAtATime(): { busy: boolean; run: (job: Job) => Promise<void> } {
  const running = useRef(false);
  const [busy, setBusy] = useState(false);
  const run = async (job: Job): Promise<void> => {
    if (running.current) return;
    running.current = true;
    setBusy(true);
    let finished: boolean | void = false;
    try {
      finished = await job();
    } finally {
      running.current = finished === true;
      setBusy(false);
    }
  };
  return { busy, run };
}
