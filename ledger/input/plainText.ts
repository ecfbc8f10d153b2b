// The zero of each script: Arabic-Indic, and the scripts of India and its neighbours.
const ZEROS = [
  0x660, 0x6f0, 0x966, 0x9e6, 0xa66, 0xae6, 0xb66, 0xbe6, 0xc66, 0xce6, 0xd66, 0xde6, 0xf20, 0x1946,
  0x1c40, 0x1c50, 0xa8d0, 0xabf0,
];
const ARABIC_MARKS: Record<string, string> = { '٫': '.', '٬': ',', '،': ',' };
const FULL_WIDTH = { first: 0xff01, last: 0xff5e, offset: 0xfee0 };

/**
 * Text as a plain keyboard would have typed it: digits 0–9, one kind of dash, apostrophe and space,
 * and none of the invisible characters that come with a paste.
 */
export function toPlainText(text: string): string {
  return text
    .replace(/\p{Cf}/gu, '')
    .replace(/[\p{Pd}−]/gu, '-')
    .replace(/[‘’ʼ′`´]/g, "'")
    .replace(/\s+/g, ' ')
    .replace(/[^ -~]/g, toAscii)
    .trim();
}

function toAscii(character: string): string {
  const code = character.charCodeAt(0);
  if (code >= FULL_WIDTH.first && code <= FULL_WIDTH.last) {
    return String.fromCharCode(code - FULL_WIDTH.offset);
  }
  const zero = ZEROS.find((start) => code >= start && code <= start + 9);
  return zero ? String(code - zero) : (ARABIC_MARKS[character] ?? character);
}
