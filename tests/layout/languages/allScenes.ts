import { readdirSync } from 'node:fs';

import { afterEach, beforeEach, describe, expect, jest } from '@jest/globals';

import { currentLanguage, type Language } from '~/locales';
import { setPhoneLanguage } from '~/tests/screens/driver';

/** Declares every scene's tests again. Jest loads a module once, so each language has a file. */
export function runAllScenesIn(language: Language) {
  beforeEach(() => setPhoneLanguage(language));
  afterEach(() => expect(currentLanguage()).toBe(language));
  const files = readdirSync('tests/layout').filter((file) => /\.test\.tsx?$/.test(file));
  describe.each(files)('%s', (file) => void jest.requireActual(`../${file}`));
}
