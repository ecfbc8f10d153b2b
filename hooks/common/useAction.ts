import { useRef, useState } from 'react';

import type { TextKey } from '~/locales';

import { useErrorAlert } from './useErrorAlert';

export type ActionResult = 'done' | 'cancelled' | 'failed';
/** Throws to fail. Returning nothing means done. */
export type Task = () => Promise<ActionResult | void>;

export type Action = {
  busy: boolean;
  /** Never rejects. With `closes`, a task that is done is the last: its screen is closing. */
  run: (task: Task, options?: { closes: boolean }) => Promise<ActionResult>;
};

/** Runs one task at a time, so that a double tap saves once, and shows why it failed. */
export function useAction(errorTitle?: TextKey): Action {
  const showError = useErrorAlert(errorTitle);
  const blocked = useRef(false);
  const [busy, setBusy] = useState(false);
  const run: Action['run'] = async (task, options) => {
    if (blocked.current) return 'cancelled';
    blocked.current = true;
    setBusy(true);
    const result = (await task().catch(showError)) ?? 'done';
    blocked.current = result === 'done' && options?.closes === true;
    setBusy(false);
    return result;
  };
  return { busy, run };
}
