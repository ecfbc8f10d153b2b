import { expect, test } from '@jest/globals';

import { field, fill, launch, shown, tap } from '~/tests/screens/driver';
import { workedWeek } from '~/tests/screens/scenes';

import { layoutFaults } from '.';

test.each([
  ['a tab', ['Previous day', 'Search workers'], 'Search'],
  ['a page', ['Ramu', 'Edit'], 'Name'],
  ['a sheet', ['Ramu: Advance'], 'Note'],
])('going from phone to phone leaves %s as it was', async (scene, way, label) => {
  await launch((await workedWeek()).phone);
  await tap(...way);
  await fill({ [label]: 'Ra' });
  const before = shown();
  await layoutFaults(scene);
  expect([shown(), field(label).props.value]).toEqual([before, 'Ra']);
});
