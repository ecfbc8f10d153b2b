import { byName, groupsOf, matchesSearch, sameText } from '~/ledger/input/search';
import type { Worker } from '~/ledger/records';

const worker = (name: string, group?: string) => ({ id: name, name, group }) as Worker;

test.each([
  ['  RAMU ', 'Ramu Lal', true],
  ['kiln', 'Ramu', true],
  ['', 'Ramu', true],
  ['कम', 'कमला', true],
  ['\u095bाकिर', 'ज\u093cाकिर', true],
  ['ИВАН', 'Иван', true],
  ['ismail', 'İsmail', true],
  ['ΝΙΚΟΣ', 'Νικοσθένης', true],
  ['सम', 'सम्पत', true],
  ['चं', 'चन्दन', true],
  ['.*', 'Ramu', false],
  ['किमला', 'कमला', false],
])('searching for %j in %j: %s', (search, name, found) => {
  expect(matchesSearch(search)(worker(name, 'North Kiln'))).toBe(found);
});

test.each([
  ['फिरोज', 'फ़िरोज़'],
  ['चांद', 'चाँद'],
  ['चंदन', 'चन्दन'],
  ['સંપત', 'સમ્પત'],
  ['nunez', 'Núñez'],
  ['soren', 'Søren'],
  ['मजूर 2', 'मजूर २'],
  ['મજૂર 2', 'મજૂર ૨'],
  ["D'Souza", 'D’Souza'],
  ['dsouza', 'D’Souza'],
  ['Ram-Lal', 'Ram\u2011Lal\u2060'],
  ['علی', 'علي'],
  ['اکرم', 'أَكرم'],
])('%j and %j are one name', (one, other) => {
  expect(sameText(one, other)).toBe(true);
  expect(matchesSearch(one)(worker(other))).toBe(true);
  expect(matchesSearch(other)(worker(one))).toBe(true);
});

test.each([
  ['कमल', 'कमला'],
  ['राम', 'रीमा'],
  ['રામ', 'રીમા'],
  ['सत', 'संत'],
  ['मुन्ना', 'मुंना'],
  ['मजूर 2', 'मजूर ३'],
])('%j and %j are two names', (one, other) => {
  expect(sameText(one, other)).toBe(false);
});

test('names sort without regard to case, and numbers by size', () => {
  const workers = ['Ramu 10', 'anil', 'Ramu 2', 'Babu'].map((name) => worker(name));
  expect(workers.sort(byName).map(({ name }) => name)).toEqual([
    'anil',
    'Babu',
    'Ramu 2',
    'Ramu 10',
  ]);
});

test('a group is listed once, however it was capitalised', () => {
  const workers = ['kiln', 'Field', undefined, 'Kiln'].map((group) => worker('Ramu', group));
  expect(groupsOf(workers)).toEqual(['Field', 'Kiln']);
});
