import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import type { ActionResult } from '~/hooks/common/useAction';
import { formatDay } from '~/ledger/dates';
import type { EntryDraft } from '~/ledger/entries';
import { assertOpen } from '~/ledger/errors';
import { lineParams } from '~/ledger/lines';
import { formatMoney } from '~/ledger/money';
import type { Entry, Line, Worker } from '~/ledger/records';
import { plural, t } from '~/locales';
import { addEntries, changeEntry, deleteLines, undoLineChange } from '~/services/actions/lines';
import type { Undo } from '~/services/overlays/overlays';
import { readRepeats } from '~/services/queries/lines';

/** Tasks for `useAction`: each asks what it must, then saves and offers Undo. */
export type EntryActions = {
  add: (workers: Worker[], draft: EntryDraft) => Promise<ActionResult>;
  change: (worker: Worker, entry: Entry, draft: EntryDraft) => Promise<ActionResult>;
  remove: (worker: Worker, line: Line) => Promise<ActionResult>;
};

export function useEntryActions(): EntryActions {
  const ledger = useLedger();
  const overlays = useOverlays();
  const money = useMoneyFormat();

  const announce = (text: string, undo: Undo): ActionResult => {
    overlays.toast.set({ text, undo });
    return 'done';
  };

  const allowRepeats = async (ids: string[], draft: EntryDraft): Promise<boolean> => {
    const repeats = await ledger.run((tx) => readRepeats(tx, ids, draft));
    if (repeats.length === 0) return true;
    const message = plural('entry.repeat', repeats.length, {
      names: repeats.map(({ name }) => name).join(', '),
      amount: formatMoney(draft.amount, money),
      day: formatDay(draft.date),
    });
    return overlays.confirm(t('entry.repeatTitle'), message, { label: t('entry.repeatYes') });
  };

  return {
    async add(workers, draft) {
      const ids = workers.map(({ id }) => id);
      if (!(await allowRepeats(ids, draft))) return 'cancelled';
      const entries = await addEntries(ledger, ids, draft);
      const params = lineParams(workers[0].name, entries[0], money);
      return announce(plural('entry.saved', entries.length, params), {
        lines: entries,
        run: () => deleteLines(ledger, entries),
        doneText: plural('entry.removed', entries.length, params),
      });
    },

    async change({ name }, entry, draft) {
      const earlier = await changeEntry(ledger, entry, draft);
      const params = lineParams(name, { ...entry, ...draft }, money);
      return announce(t('entry.changed', params), {
        lines: [{ ...earlier, ...draft }],
        run: () => undoLineChange(ledger, earlier),
        doneText: t('entry.restored', lineParams(name, earlier, money)),
      });
    },

    async remove({ name }, line) {
      assertOpen(line);
      const params = lineParams(name, line, money);
      const yes = { label: t('action.delete'), variant: 'danger' } as const;
      const message = t('entry.deleteMessage', params);
      if (!(await overlays.confirm(t('entry.deleteTitle'), message, yes))) return 'cancelled';
      await deleteLines(ledger, [line]);
      return announce(t('entry.deleted', params), {
        lines: [{ ...line, deleted: true }],
        run: () => undoLineChange(ledger, line),
        doneText: t('entry.restored', params),
      });
    },
  };
}
