import { expect, test } from '@jest/globals';

import { typeface, typeScale } from '~/constants/theme';
import { LANGUAGES, TRANSLATIONS } from '~/locales';

import { shape } from './harness/fonts';

// A vowel sign under a stack of consonants reaches lowest.
const DEEP_NAMES = ['गुड्डू', 'शुद्धू', 'कृष्णमूर्ति', 'ગુડ્ડુ', 'કૃષ્ણ'];
const APP_WORDS = LANGUAGES.flatMap((language) =>
  Object.values<string>(TRANSLATIONS[language].texts).flatMap((text) => text.split(/\s+/))
);

/** Android and browsers centre the font's own height in the line, and Android cuts off the rest. */
function isClipped(word: string, family: string, lineHeight: number) {
  return shape(word, family).some(({ font, shaped }) => {
    if (!font || !shaped) return true;
    const spare = (lineHeight * font.unitsPerEm - (font.ascent - font.descent)) / 2;
    return shaped.bbox.maxY > font.ascent + spare || shaped.bbox.minY < font.descent - spare;
  });
}

test.each(Object.entries(typeScale))('%s text has every letter, whole', (size, [em, line]) => {
  // The largest size shows balances, never names.
  const words = [...new Set(APP_WORDS), ...(size === 'total' ? [] : DEEP_NAMES)];
  for (const family of Object.values(typeface)) {
    expect(words.filter((word) => isClipped(word, family, line / em))).toEqual([]);
  }
});
