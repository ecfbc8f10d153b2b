import { existsSync } from 'node:fs';

import { expect, test } from '@jest/globals';

import { TRANSLATIONS } from '~/locales';

test('every translation has a file here that runs the scenes in it', () => {
  const hasFile = (language: string) => existsSync(`tests/layout/languages/${language}.test.ts`);
  expect(Object.keys(TRANSLATIONS).filter((language) => !hasFile(language))).toEqual(['en']);
});
