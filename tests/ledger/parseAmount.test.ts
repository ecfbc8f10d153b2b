import assert from 'node:assert/strict';

import { LedgerError } from '~/ledger/errors';
import { ENTRY_RANGE, parseAmount } from '~/ledger/input/parseAmount';
import { formatMoney, type MoneyFormat } from '~/ledger/money';
import { Random } from '~/tests/support/random';

import { EUROS, MONEY_FORMATS, RUPEES } from './moneyFormats';

const ZEROS = [...'0٠۰०০੦૦୦௦౦೦൦０'].map((zero) => zero.charCodeAt(0));
const parse = (text: string, money: MoneyFormat) => parseAmount(text, money, ENTRY_RANGE);
const someAmount = (random: Random) => random.int(1, 10 ** random.int(1, 7));

function spelled(amount: number, { currency, decimalMark }: MoneyFormat, random: Random) {
  const digits = String(amount).padStart(3, '0');
  const grouping = random.pick([/(?!)/g, /\B(?=(\d{3})+$)/g, /\B(?=(\d\d)*\d{3}$)/g]);
  const groupMark = random.pick([decimalMark === '.' ? ',' : '.', ' ', '\u00a0']);
  const fraction = digits.slice(-2).replace(random.pick([/0+$/, /^$/]), '');
  const number =
    digits.slice(0, -2).replace(grouping, groupMark) + (fraction && decimalMark + fraction);
  const zero = random.pick(ZEROS);
  const typed = number.replace(/\d/g, (digit) => String.fromCharCode(zero + Number(digit)));
  const symbol = random.pick(['', currency, '₹', 'Rs.', 'rs', 'INR', 'रु', 'रु॰', 'रुपये', 'રૂ.']);
  const close = random.pick(['', '/-', '/=', '/–']);
  const parts = random.pick([
    [symbol, typed, close],
    [typed, symbol, close],
    [typed, close, symbol],
  ]);
  return parts.map((part) => part + random.pick(['', ' ', '\u2060'])).join('');
}

test('any way of writing an amount gives that amount', () => {
  const random = new Random(1);
  for (let round = 0; round < 5000; round++) {
    const [amount, money] = [someAmount(random), random.pick(MONEY_FORMATS)];
    for (const text of [spelled(amount, money, random), formatMoney(amount, money)]) {
      assert.doesNotThrow(
        () => assert.equal(parse(text, money), amount),
        `${text} in ${money.currency}`
      );
    }
  }
});

test('any other text gives the number that its digits spell, or a clear refusal', () => {
  const random = new Random(2);
  const pieces = [..."0011255009..,,  -e'/x₹", '000', '/-', 'Infinity', '\n', '😀'];
  let accepted = 0;
  for (let round = 0; round < 10_000; round++) {
    const [text, money] = [random.text(pieces, 7), random.pick([RUPEES, EUROS])];
    let amount;
    try {
      amount = parse(text, money);
    } catch (error) {
      assert.ok(error instanceof LedgerError && !/undefined|\{/.test(error.message), text);
      continue;
    }
    accepted++;
    const [whole, fraction = ''] = text
      .split(money.decimalMark)
      .map((part) => part.replace(/\D/g, ''));
    assert.equal(amount, Number(whole) * 100 + Number(fraction.padEnd(2, '0')), text);
    assert.ok(amount >= 1 && amount <= 10_000_000 && fraction.length <= 2, text);
    assert.doesNotMatch(text, /[a-z😀]|-.*\d/iu);
    // A group mark before anything but three last digits could be a decimal mark.
    assert.doesNotMatch(text.split(money.decimalMark)[0], /\d[., ']+(\d\d?|\d{4,})\D*$/);
  }
  expect(accepted).toBeGreaterThan(500);
});

test.each([
  ['Rs.50', 5000],
  ['₨.50', 5000],
  ['₹.50', 50],
  ['$50', 5000],
  ['૧૨૫૦ રૂપિયા', 125_000],
])('%j is %i paise', (text, amount) => {
  expect(parse(text, RUPEES)).toBe(amount);
});

test.each([
  ['', 'Enter an amount'],
  ['-50', 'minus sign'],
  ['–50', 'minus sign'],
  ['5oo', 'digits only'],
  ['5k', 'digits only'],
  ['50¢', 'digits only'],
  ['12 Rs 50', 'digits only'],
  ['Rs', 'Enter an amount'],
  ['12,50', 'could mean two amounts'],
  ['1.234', 'at most two digits'],
  ['1.2.3', 'more than one decimal mark'],
  ['0', 'at least ₹0.01'],
  ['100000.01', 'at most ₹1,00,000'],
  ['9'.repeat(101), 'too long'],
])('%j is refused with its cause', (text, cause) => {
  expect(() => parse(text, RUPEES)).toThrow(cause);
});
