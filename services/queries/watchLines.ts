import type { Line } from '~/ledger/records';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import type { LedgerState } from '~/services/storage/ledgerState';

import { readUnchanged } from './lines';

/** Calls `onChange` when one of these lines is changed or locked. Returns an unsubscribe function. */
export function watchLines(ledger: LedgerStore, lines: Line[], onChange: () => void): () => void {
  let seen: LedgerState['indexes'] = ledger.getState().indexes;
  return ledger.subscribe(() => {
    const { indexes } = ledger.getState();
    // Only the workers who changed are read, so that a mark costs no more while a batch is watched.
    const touched = lines.filter(({ workerId }) => indexes.get(workerId) !== seen.get(workerId));
    seen = indexes;
    if (touched.length === 0) return;
    ledger
      .run((tx) => readUnchanged(tx, touched))
      .then((unchanged) => unchanged || onChange(), onChange);
  });
}
