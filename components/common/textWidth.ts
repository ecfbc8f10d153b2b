import { typeScale } from '~/constants/theme';

type Size = keyof typeof typeScale;

/** At the usual text size, and on the wide side. Measuring instead would draw each row twice. */
export function estimateWidth(text: string, size: Size): number {
  const count = (pattern: RegExp): number => text.match(pattern)?.length ?? 0;
  const narrow = count(/[ ,.ijl\p{Mc}]/gu);
  const wide = count(/[mwMW]/g);
  const broad = count(/[\p{Lu}\p{Lo}]/gu);
  const ems = count(/\P{Mn}/gu) * 0.62 - narrow * 0.3 + wide * 0.3 + broad * 0.14;
  return ems * typeScale[size][0];
}

/** The room that a text needs so that no word of it is broken. */
export function widestWord(text: string, size: Size): number {
  return Math.max(...text.split(' ').map((word) => estimateWidth(word, size)));
}
