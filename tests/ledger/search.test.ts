import { byName, groupsOf, matchesSearch } from '~/ledger/input/search';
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
  ['.*', 'Ramu', false],
  ['किमला', 'कमला', false],
])('searching for %j in %j: %s', (search, name, found) => {
  expect(matchesSearch(search)(worker(name, 'North Kiln'))).toBe(found);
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
