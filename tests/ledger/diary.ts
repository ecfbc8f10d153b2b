import type { Entry, Settlement } from '~/ledger/records';

// The tests' own arithmetic. Nothing here may call into ledger/, or it would agree with any fault.

export const STATUSES = ['present', 'half', 'absent'] as const;
export const TYPES = ['advance', 'meal', 'transport', 'other', 'bonus', 'returned'] as const;

/** `kind` is a status, with the day's rate as `amount`, or an entry's type. */
export type Note = { date: string; kind: string; amount: number; lock?: string; entry?: Entry };
export type Payment = {
  settlement: Settlement;
  to: string;
  date: string;
  paid: number;
  handed?: Entry;
};

export function daysFrom(day: string, days: number) {
  return new Date(Date.parse(day) + days * 86_400_000).toISOString().slice(0, 10);
}

export const sum = (amounts: number[]) => amounts.reduce((total, amount) => total + amount, 0);

export function noteOf(line: any): Note {
  return { date: line.date, kind: line.status ?? line.type, amount: line.wageRate ?? line.amount };
}

export function figuresOf(notes: Note[]) {
  const amounts = (...kinds: string[]) =>
    notes.filter(({ kind }) => kinds.includes(kind)).map(({ amount }) => amount);
  return {
    daysWorked: amounts('present').length + amounts('half').length / 2,
    gross: sum(amounts('present')) + sum(amounts('half').map((rate) => (rate + 1) >> 1)),
    bonus: sum(amounts('bonus')),
    returned: sum(amounts('returned')),
    payouts: sum(amounts('payout')),
    deductions: sum(amounts('advance', 'meal', 'transport', 'other')),
  };
}

export const isOpeningNote = ({ kind }: Note) => kind.startsWith('opening');

export function worth(notes: Note[]) {
  const { gross, bonus, returned, deductions, payouts } = figuresOf(notes);
  const opening = notes
    .filter(isOpeningNote)
    .map(({ kind, amount }) => (kind === 'openingDue' ? amount : -amount));
  return sum(opening) + gross + bonus + returned - deductions - payouts;
}

/** One worker's page of a paper diary. */
export class Diary {
  /** Days by date, entries by id. */
  notes = new Map<string, Note>();
  payments: Payment[] = [];

  constructor(
    readonly workerId: string,
    readonly hired: string,
    public wage: number
  ) {}

  where(wanted: (note: Note) => unknown) {
    return [...this.notes.values()].filter(wanted);
  }

  paid(from: string, to: string) {
    return sum(this.payments.map(({ date, paid }) => (date >= from && date <= to ? paid : 0)));
  }

  balanceOn(day: string) {
    return (
      worth(this.where((note) => note.date <= day || isOpeningNote(note))) - this.paid('', day)
    );
  }

  get broughtForward() {
    return worth(this.where(({ lock }) => lock)) - sum(this.payments.map(({ paid }) => paid));
  }
}
