import { readdirSync } from 'node:fs';

import { beforeEach, describe, jest } from '@jest/globals';

import type { Language } from '~/locales';
import { setPhoneLanguage } from '~/tests/screens/driver';

/** Declares the tests of every scene file again. Jest loads a file once, so each language has its own. */
export function runAllScenesIn(language: Language) {
  beforeEach(() => setPhoneLanguage(language));
  const files = readdirSync('tests/layout').filter((file) => /\.test\.tsx?$/.test(file));
  describe.each(files)('%s', (file) => void jest.requireActual(`../${file}`));
}
