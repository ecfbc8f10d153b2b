import { regexes } from 'zod/mini';

import { DAY_PATTERN } from '~/ledger/dates';
import { ENTRY_TYPES } from '~/ledger/entryTypes';
import { fitsLength, isSymbol } from '~/ledger/input/schemas';
import type { SharedProfile } from '~/ledger/profile';
import {
  MAX_AMOUNT,
  MAX_LENGTH,
  STATUSES,
  type Attendance,
  type Entry,
  type Origin,
  type Settlement,
  type Worker,
} from '~/ledger/records';

const INVALID = Symbol('wrong');

// Plain functions rather than zod schemas: with no JIT, as on a phone, those take five times as
// long, and the screen waits while a backup is checked.
type Rule<Value> = (value: unknown) => Value | typeof INVALID;
export type Validators<Item> = { [Field in keyof Required<Item>]: Rule<Item[Field]> };

// Ids become parts of storage keys and routes.
const ID = /^[\w-]{1,64}$/;
const INSTANT = regexes.datetime({ offset: true });
const CALENDAR_DAY = regexes.date;
// A billion in major units: beyond any wage bill, and sums of many stay exact.
const MAX_FIGURE = 1e11;

const textWhere =
  (fits: (text: string) => boolean): Rule<string> =>
  (value) =>
    typeof value === 'string' && fits(value) ? value : INVALID;

const integer =
  (min: number, max: number): Rule<number> =>
  (value) =>
    typeof value === 'number' && Number.isInteger(value) && value >= min && value <= max
      ? value
      : INVALID;

const oneOf =
  <Choice>(choices: readonly Choice[]): Rule<Choice> =>
  (value) =>
    choices.includes(value as Choice) ? (value as Choice) : INVALID;

/** Missing, null and empty all mean that there is none. */
const optional =
  <Value>(rule: Rule<Value>): Rule<Value | undefined> =>
  (value) =>
    value === undefined || value === null || value === '' ? undefined : rule(value);

const isWords = (text: string, limit: number): boolean =>
  text.trim() !== '' && fitsLength(text, limit);
const words = (limit: number): Rule<string> => textWhere((text) => isWords(text, limit));

const timestamp: Rule<string> = (value) => {
  if (typeof value !== 'string' || !INSTANT.test(value)) return INVALID;
  const utc = value.length === 24 && value.endsWith('Z') ? value : new Date(value).toISOString();
  return DAY_PATTERN.test(utc.slice(0, 10)) ? utc : INVALID;
};

/** A copy with the known fields only, in the validators' order, or the name of a wrong field. */
export function validate<Item extends object>(
  validators: Validators<Item>,
  item: object
): Item | string {
  const fields: Record<string, unknown> = {};
  for (const field in validators) {
    const value = validators[field]((item as Item)[field]);
    if (value === INVALID) return field;
    fields[field] = value;
  }
  return fields as Item;
}

const objectOf =
  <Item extends object>(validators: Validators<Item>): Rule<Item> =>
  (value) => {
    const item = validate(validators, Object(value));
    return typeof item === 'string' ? INVALID : item;
  };

const id = textWhere((text) => ID.test(text));
const day = textWhere((text) => DAY_PATTERN.test(text) && CALENDAR_DAY.test(text));
const flag = oneOf([false, true]);
const amount = integer(1, MAX_AMOUNT);
const total = integer(0, MAX_FIGURE);
/** Version 1 has no such field. */
const totalOrZero: Rule<number> = (value) => total(value ?? 0);
const figure = integer(-MAX_FIGURE, MAX_FIGURE);
const halfDays: Rule<number> = (value) =>
  typeof value === 'number' && total(value * 2) !== INVALID ? value : INVALID;

const origin = objectOf<Origin>({ edited: flag, at: timestamp });

export const profileValidators: Validators<SharedProfile> = {
  businessName: optional(words(MAX_LENGTH.businessName)),
  currency: textWhere((text) => isWords(text, MAX_LENGTH.currency) && isSymbol(text)),
  createdAt: optional(timestamp),
  updatedAt: optional(timestamp),
  origins: optional(objectOf({ businessName: origin, currency: origin })),
};

export const workerValidators: Validators<Worker> = {
  id,
  name: words(MAX_LENGTH.name),
  phone: optional(words(MAX_LENGTH.phone)),
  dailyWage: amount,
  group: optional(words(MAX_LENGTH.group)),
  archived: flag,
  createdAt: timestamp,
  updatedAt: timestamp,
  deleted: flag,
};

const line = {
  id,
  workerId: id,
  date: day,
  settlementId: optional(id),
  updatedAt: timestamp,
  deleted: flag,
};

export const attendanceValidators: Validators<Attendance> = {
  ...line,
  status: oneOf(STATUSES),
  wageRate: amount,
};

export const entryValidators: Validators<Entry> = {
  ...line,
  type: oneOf(ENTRY_TYPES),
  amount,
  note: optional(words(MAX_LENGTH.note)),
  batchId: optional(id),
};

export const settlementValidators: Validators<Settlement> = {
  id,
  workerId: id,
  fromDate: day,
  toDate: day,
  daysWorked: halfDays,
  gross: total,
  deductions: total,
  bonus: total,
  returned: totalOrZero,
  payouts: totalOrZero,
  net: figure,
  paid: total,
  carryForward: figure,
  paidOn: optional(day),
  createdAt: timestamp,
  deleted: flag,
};
