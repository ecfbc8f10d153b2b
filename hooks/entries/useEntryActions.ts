import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAttempt } from '~/hooks/common/useAttempt';
import { formatDay } from '~/ledger/dates';
import type { EntryDraft } from '~/ledger/entries';
import { assertOpen } from '~/ledger/errors';
import { lineParams } from '~/ledger/lines';
import { formatMoney } from '~/ledger/money';
import type { Entry, Line, Worker } from '~/ledger/records';
import { plural, t } from '~/locales';
import { addEntries, changeEntry, deleteLines, undoLineChange } from '~/services/actions/lines';
import { readRepeats } from '~/services/queries/lines';

/** Each asks what it must, says what happened, and answers true if the ledger changed. */
export type EntryActions = {
  add: (workers: Worker[], draft: EntryDraft) => Promise<boolean>;
  change: (worker: Worker, entry: Entry, draft: EntryDraft) => Promise<boolean>;
  remove: (worker: Worker, line: Line) => Promise<boolean>;
};

export function useEntryActions(): EntryActions {
  const ledger = useLedger();
  const overlays = useOverlays();
  const moneyFormat = useMoneyFormat();
  const attempt = useAttempt();

  const announce = (text: string, undo: () => Promise<void>): void =>
    overlays.toast.set({ text, undo: () => attempt(undo) });
  const afterAsking = async (
    ask: () => Promise<boolean>,
    act: () => Promise<void>
  ): Promise<boolean> => {
    let agreed = false;
    return (await attempt(async () => (agreed = await ask()) && act())) && agreed;
  };

  const allowRepeats = async (ids: string[], draft: EntryDraft): Promise<boolean> => {
    const repeats = await ledger.run((tx) => readRepeats(tx, ids, draft));
    if (repeats.length === 0) return true;
    const message = plural('entry.repeat', repeats.length, {
      names: repeats.map(({ name }) => name).join(', '),
      amount: formatMoney(draft.amount, moneyFormat),
      day: formatDay(draft.date),
    });
    return overlays.confirm(t('entry.repeatTitle'), message, { label: t('entry.repeatYes') });
  };

  return {
    add(workers, draft) {
      const ids = workers.map(({ id }) => id);
      return afterAsking(
        () => allowRepeats(ids, draft),
        async () => {
          const entries = await addEntries(ledger, ids, draft);
          const text = plural(
            'entry.saved',
            entries.length,
            lineParams(workers[0].name, entries[0], moneyFormat)
          );
          announce(text, () => deleteLines(ledger, entries));
        }
      );
    },

    change: ({ name }, entry, draft) =>
      attempt(async () => {
        const earlier = await changeEntry(ledger, entry, draft);
        const text = t('entry.changed', lineParams(name, { ...entry, ...draft }, moneyFormat));
        announce(text, () => undoLineChange(ledger, earlier));
      }),

    remove: ({ name }, line) =>
      afterAsking(
        () => {
          assertOpen(line);
          const message = t('entry.deleteMessage', lineParams(name, line, moneyFormat));
          const yes = { label: t('action.delete'), variant: 'danger' } as const;
          return overlays.confirm(t('entry.deleteTitle'), message, yes);
        },
        async () => {
          await deleteLines(ledger, [line]);
          announce(t('entry.deleted', lineParams(name, line, moneyFormat)), () =>
            undoLineChange(ledger, line)
          );
        }
      ),
  };
}
