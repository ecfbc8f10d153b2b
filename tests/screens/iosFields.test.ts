import { expect, jest, test } from '@jest/globals';
import { fireEvent } from 'expo-router/testing-library';
import { ScrollView, TextInput } from 'react-native';

import { field, launch, tap } from './driver';
import { workedWeek } from './scenes';

/** Jest's TextInput shares one `focus` mock among its instances. */
const focusCalls = () => jest.mocked(TextInput.prototype.focus).mock.contexts as TextInput[];

test('editing an entry focuses the amount by a call, which is what selects it on iOS', async () => {
  await launch((await workedWeek()).phone);
  await tap('Ramu');
  jest.mocked(TextInput.prototype.focus).mockClear();
  await tap('Advance');
  expect(field('Amount').props).toMatchObject({ autoFocus: false, selectTextOnFocus: true });
  expect(focusCalls().map(({ props }) => props['aria-label'])).toEqual(['Amount']);
});

test.each([
  ['a sheet', ['Ramu: Advance'], 'Note'],
  ['a form', ['Ramu', 'Edit'], 'Daily wage'],
  ['a list', ['Advance to several'], 'Note'],
])('in %s, the focused field scrolls into what the keyboard leaves', async (_, way, label) => {
  await launch((await workedWeek()).phone);
  await tap(...way);
  const measureLayout = (_: unknown, report: (...box: number[]) => void) => report(0, 300, 99, 48);
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue({ measureLayout } as never);
  const scrollTo = jest.mocked(ScrollView.prototype.scrollTo).mockClear();
  let list = field(label);
  while (String(list.type) !== 'RCTScrollView') list = list.parent!;
  const resize = (height: number) =>
    fireEvent(list, 'layout', { nativeEvent: { layout: { height } } });

  resize(400);
  expect(scrollTo).not.toHaveBeenCalled();
  resize(200);
  expect(scrollTo.mock.calls).toMatchObject([[{ y: 156 }]]);

  const size = { width: 360, height: 600 };
  fireEvent.scroll(list, {
    nativeEvent: { contentOffset: { x: 0, y: 250 }, contentSize: size, layoutMeasurement: size },
  });
  resize(180);
  expect(scrollTo).toHaveBeenCalledTimes(1);
});
