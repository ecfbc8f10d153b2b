import {
  formatFullDay,
  formatMonth,
  formatPeriod,
  formatTimestamp,
  formatWeekdayInitial,
} from '~/ledger/dates';
import { formatBalance } from '~/ledger/money';
import { LANGUAGES, plural, setCurrentLanguage, TRANSLATIONS } from '~/locales';
import { RUPEES } from '~/tests/ledger/moneyFormats';

const at = (time: string) => formatTimestamp(new Date(`2026-09-05T${time}`).toISOString());

test.each([
  ['en', 'Sat, 5 Sep 2026', '31 Aug to 5 Sep 2026', 'September 2026', 'S'],
  ['hi', 'शनि, 5 सितंबर 2026', '31 अगस्त से 5 सितंबर 2026', 'सितंबर 2026', 'श'],
  ['gu', 'શનિ, 5 સપ્ટે 2026', '31 ઑગસ્ટ થી 5 સપ્ટે 2026', 'સપ્ટેમ્બર 2026', 'શ'],
] as const)('dates in %s', (language, ...expected) => {
  setCurrentLanguage(language);
  expect([
    formatFullDay('2026-09-05'),
    formatPeriod({ from: '2026-08-31', to: '2026-09-05' }),
    formatMonth('2026-09'),
    formatWeekdayInitial('2026-09-05'),
  ]).toEqual(expected);
});

test.each([
  ['en', '12:05 AM', '11:59 AM', '12:00 PM', '5:00 PM', '9:30 PM'],
  ['hi', 'रात 12:05', 'सुबह 11:59', 'दोपहर 12:00', 'शाम 5:00', 'रात 9:30'],
  ['gu', 'રાત્રે 12:05', 'સવારે 11:59', 'બપોરે 12:00', 'સાંજે 5:00', 'રાત્રે 9:30'],
] as const)('times in %s', (language, ...expected) => {
  setCurrentLanguage(language);
  const times = ['00:05', '11:59', '12:00', '17:00', '21:30'];
  expect(times.map((time) => at(time).split('2026, ')[1])).toEqual(expected);
});

test.each([
  ['hi', 'मज़दूर को मिलेंगे ₹1,25,000', 'मज़दूर से लेना ₹800'],
  ['gu', 'મજૂરને મળશે ₹1,25,000', 'મજૂર પાસેથી લેવાના ₹800'],
] as const)(
  'a balance in %s names the worker, so either reader knows who owes',
  (language, ...expected) => {
    setCurrentLanguage(language);
    expect([12_500_000, -80_000].map((balance) => formatBalance(balance, RUPEES))).toEqual(
      expected
    );
  }
);

// Hermes has no Intl.PluralRules, so the app carries the rules and Node checks them.
test.each(LANGUAGES)('%s picks the plural form that Unicode gives', (language) => {
  setCurrentLanguage(language);
  for (const count of [0, 0.5, 1, 1.5, 2, 11, 21, 101]) {
    const form = new Intl.PluralRules(language).select(count) === 'one' ? 'one' : 'other';
    const sentence: string = TRANSLATIONS[language].texts[`today.marked.${form}`];
    expect(plural('today.marked', count)).toBe(sentence.replace('{count}', String(count)));
  }
});
