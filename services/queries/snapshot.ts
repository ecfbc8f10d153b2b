import { bookText, ledgerText, type BookText } from '~/ledger/backup/format';
import type { Worker } from '~/ledger/records';
import type { LedgerStore } from '~/services/storage/ledgerStore';

export type Snapshot = {
  /** The revision when reading began, so that a change made meanwhile counts as not yet sent. */
  revision: string;
  ledger: string;
  /** Workers with damaged records. Part of a history would restore as a wrong balance. */
  leftOut: Worker[];
};

/** One worker at a time, so that taps are not held up. */
export async function readSnapshot(ledger: LedgerStore): Promise<Snapshot> {
  const { revision, indexes } = ledger.getState();
  const books: BookText[] = [];
  const leftOut: Worker[] = [];
  for (const workerId of indexes.keys()) {
    const book = await ledger.run((tx) => tx.readBook(workerId));
    if (book?.damagedMonths.length) leftOut.push(book.worker);
    else if (book) books.push(bookText(book));
  }
  return { revision, ledger: ledgerText(books), leftOut };
}
