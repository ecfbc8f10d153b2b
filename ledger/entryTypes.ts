/** The total on a settlement that an entry adds to. */
export type EntrySum = 'deductions' | 'bonus';

type EntryTypeRules = {
  /** 1 if it is due to the worker, −1 if it is taken off their pay. */
  sign: 1 | -1;
  sum: EntrySum;
  /** 1 if the cash leaves the box, −1 if it comes in, 0 if none changes hands. */
  cashOut: 1 | 0 | -1;
  icon: string;
};

export const ENTRY_RULES = {
  advance: { sign: -1, sum: 'deductions', cashOut: 1, icon: 'cash' },
  meal: { sign: -1, sum: 'deductions', cashOut: 0, icon: 'food' },
  transport: { sign: -1, sum: 'deductions', cashOut: 0, icon: 'bus' },
  other: { sign: -1, sum: 'deductions', cashOut: 0, icon: 'minus-circle-outline' },
  bonus: { sign: 1, sum: 'bonus', cashOut: 0, icon: 'gift-outline' },
} as const satisfies Record<string, EntryTypeRules>;

export type EntryType = keyof typeof ENTRY_RULES;

export const ENTRY_TYPES = Object.keys(ENTRY_RULES) as EntryType[];

export function typesIn(sum: EntrySum): EntryType[] {
  return ENTRY_TYPES.filter((type) => ENTRY_RULES[type].sum === sum);
}
