import { useState } from 'react';

import { useCashBook } from '~/hooks/attendance/useDayBook';
import { useAccountsById, useWorkers } from '~/hooks/workers/useAccounts';
import { sameText } from '~/ledger/input/search';
import type { Day, Status, Worker } from '~/ledger/records';

export type Checklist = {
  listed: Worker[];
  ticked: Worker[];
  /** Only this group is listed. */
  group: string | undefined;
  /** The ticks are those who worked, and follow the date. */
  followsMarks: boolean;
  /** Undefined until the day is read. */
  statusOf: (worker: Worker) => Status | 'unmarked' | undefined;
  error?: string;
  tickPresent: () => void;
  tickOnly: (workers: Worker[]) => void;
  /** Ticks them all, or unticks them if they all are. */
  toggle: (workers: Worker[]) => void;
  clearGroup: () => void;
};

/** Who gets an entry for several on `date`. */
export function useChecklist(date: Day, startGroup: string | undefined): Checklist {
  const accounts = useAccountsById();
  const { value: dayBook, error } = useCashBook(date);
  const [group, setGroup] = useState(startGroup);
  const [choice, setChoice] = useState<ReadonlySet<string> | 'present'>(new Set());
  const listed = useWorkers().filter(
    (worker) =>
      !worker.archived &&
      !accounts.get(worker.id)?.damaged &&
      (!group || sameText(worker.group, group))
  );
  const statusOf: Checklist['statusOf'] = ({ id }) =>
    dayBook?.date === date ? (dayBook.rows.get(id)?.mark?.status ?? 'unmarked') : undefined;
  const worked = (worker: Worker): boolean =>
    statusOf(worker) === 'present' || statusOf(worker) === 'half';
  const ticked = listed.filter(choice === 'present' ? worked : ({ id }) => choice.has(id));
  const tickOnly = (workers: Worker[]): void => setChoice(new Set(workers.map(({ id }) => id)));
  return {
    listed,
    ticked,
    group,
    followsMarks: choice === 'present',
    statusOf,
    error,
    tickPresent: () => setChoice('present'),
    tickOnly,
    toggle(workers) {
      const others = ticked.filter((worker) => !workers.includes(worker));
      const allTicked = ticked.length - others.length === workers.length;
      tickOnly(allTicked ? others : [...others, ...workers]);
    },
    clearGroup() {
      // Showing the other groups must not tick them.
      tickOnly(ticked);
      setGroup(undefined);
    },
  };
}
