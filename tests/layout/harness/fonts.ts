import { readdirSync } from 'node:fs';
import { basename, join } from 'node:path';

import type { Font, GlyphRun } from 'fontkit';

import { fontkit } from './tools';

const FOLDER = 'assets/fonts';
const ICONS =
  'node_modules/@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/MaterialCommunityIcons.ttf';
/** In ems, for a letter that no bundled font has, which a phone draws with one of its own. */
const UNKNOWN_LETTER = 0.75;

const open = (path: string) => fontkit.openSync(path) as Font;

const fonts = new Map([
  ['material-community', open(ICONS)],
  ...readdirSync(FOLDER)
    .filter((file) => file.endsWith('.ttf'))
    .map((file) => [basename(file, '.ttf'), open(join(FOLDER, file))] as const),
]);

/** The family itself, then the other bundled fonts of its weight. */
function fontFor(character: string, family: string) {
  const weight = family.endsWith('-Bold') ? '-Bold' : '-Regular';
  return [family, ...[...fonts.keys()].filter((name) => name.endsWith(weight))]
    .map((name) => fonts.get(name))
    .find((font) => font?.hasGlyphForCodePoint(character.codePointAt(0)!));
}

/** Characters that one font draws. The width is in ems. */
export type Run = { width: number; font?: Font; shaped?: GlyphRun };

const shapedWords = new Map<string, Run[]>();

export function shape(word: string, family: string): Run[] {
  const key = `${family} ${word}`;
  if (!shapedWords.has(key)) shapedWords.set(key, splitByFont(word, family).map(shapeRun));
  return shapedWords.get(key)!;
}

function splitByFont(word: string, family: string) {
  const runs: { text: string; font?: Font }[] = [];
  for (const character of word) {
    const last = runs.at(-1);
    const font = last && /[\p{M}\p{Cf}]/u.test(character) ? last.font : fontFor(character, family);
    if (last && last.font === font) last.text += character;
    else runs.push({ text: character, font });
  }
  return runs;
}

function shapeRun({ text, font }: { text: string; font?: Font }): Run {
  if (!font) return { width: [...text.replace(/[\p{Mn}\p{Cf}]/gu, '')].length * UNKNOWN_LETTER };
  const shaped = font.layout(text);
  return { width: shaped.advanceWidth / font.unitsPerEm, font, shaped };
}

/** In ems, for text that sets no line height. */
export function naturalLineHeight(family: string) {
  const { ascent, descent, unitsPerEm } = fontFor('0', family)!;
  return family === 'material-community' ? 1 : (ascent - descent) / unitsPerEm;
}
