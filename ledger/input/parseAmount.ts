import { LedgerError } from '~/ledger/errors';
import { formatMoney, type MoneyFormat } from '~/ledger/money';
import { MAX_AMOUNT } from '~/ledger/records';
import { t, type TextKey } from '~/locales';

export type AmountRange = { min: number; max: number };
export const ENTRY_RANGE: AmountRange = { min: 1, max: MAX_AMOUNT };

const MAX_TYPED_LENGTH = 100;

// The zero of each script: Arabic-Indic, the scripts of India and its neighbours, full-width.
const ZEROS = [
  0x660, 0x6f0, 0x966, 0x9e6, 0xa66, 0xae6, 0xb66, 0xbe6, 0xc66, 0xce6, 0xd66, 0xde6, 0xf20, 0x1946,
  0x1c40, 0x1c50, 0xa8d0, 0xabf0, 0xff10,
];
const PLAIN_MARKS: Record<string, string> = { '．': '.', '，': ',', '٫': '.', '٬': ',', '−': '-' };

const INVISIBLE = /[\u061c\u200b-\u200f\u202a-\u202e\u2066-\u2069]/g;
const COMMON_SYMBOL = /^(?:\p{Sc}|(?:rs|inr|रु|रू) ?\.?)/iu;
const THOUSANDS_OR_LAKHS = /^(?:[1-9]\d{0,2}(?:_\d{3})+|[1-9]\d?(?:_\d{2})+_\d{3})$/;

/** Reads an amount as people type it into minor units, or refuses it and names the cause. */
export function parseAmount(typed: string, money: MoneyFormat, range: AmountRange): number {
  const refuse = (key: TextKey, params?: Record<string, string>): never => {
    throw new LedgerError('amount', t(key, params));
  };
  if (typed.length > MAX_TYPED_LENGTH) refuse('amount.tooLong');

  const text = bareNumber(typed, money.currency);
  const mark = money.decimalMark;
  if (text === '') refuse('amount.missing');
  if (text.startsWith('-')) refuse('amount.negative');
  if (!/^[\d.,'’ ]+$/.test(text) || !/\d/.test(text)) refuse('amount.notNumber');

  const [whole, fraction = '', ...more] = text.split(mark);
  if (more.length > 0) refuse('amount.twoMarks');
  const groups = whole.replace(/ ?[.,'’] ?| /g, '_');
  if (/\D/.test(fraction) || (groups.includes('_') && !THOUSANDS_OR_LAKHS.test(groups))) {
    refuse('amount.unclear', { text, mark });
  }
  if (fraction.length > 2) refuse('amount.decimals', { mark });

  const amount = Number(groups.replace(/_/g, '') + fraction.padEnd(2, '0'));
  if (amount < range.min) refuse('amount.tooSmall', { limit: formatMoney(range.min, money) });
  if (amount > range.max) refuse('amount.tooLarge', { limit: formatMoney(range.max, money) });
  return amount;
}

/** What half-typed text stands for so far, for figures that follow the keys. */
export function tryParseAmount(
  typed: string,
  money: MoneyFormat,
  range: AmountRange
): number | undefined {
  try {
    return parseAmount(typed, money, range);
  } catch {
    return undefined;
  }
}

export function toAsciiDigits(text: string): string {
  return text.replace(INVISIBLE, '').replace(/[^ -~]/g, (character) => {
    const code = character.charCodeAt(0);
    const zero = ZEROS.find((start) => code >= start && code <= start + 9);
    return zero ? String(code - zero) : (PLAIN_MARKS[character] ?? character);
  });
}

function bareNumber(typed: string, currency: string): string {
  const [text, symbol] = [typed, currency].map((raw) =>
    toAsciiDigits(raw).replace(/\s+/g, ' ').trim()
  );
  const [common = ''] = text.match(COMMON_SYMBOL) ?? [];
  // The dot in "Tk.50" ends an abbreviation; the one in "₹.50" is a decimal point.
  const abbreviationDot = /[\p{L}\p{M}]$/u.test(symbol) ? /^ ?\./ : '';
  // The longer match counts, or a symbol of "R" would leave the "s." of "Rs.".
  const ownSymbol =
    symbol.length >= common.length &&
    text.slice(0, symbol.length).toLowerCase() === symbol.toLowerCase();
  const rest = ownSymbol
    ? text.slice(symbol.length).replace(abbreviationDot, '')
    : text.slice(common.length);
  return rest.replace(/\/ ?-$/, '').trim();
}
