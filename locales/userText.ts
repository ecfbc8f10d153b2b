const RIGHT_TO_LEFT =
  /[\u0590-\u08ff\u200f\u202b\u202e\u2067\ufb1d-\ufdff\ufe70-\ufefc\u{10800}-\u{10fff}\u{1e800}-\u{1efff}]/u;
const DIRECTION_CONTROLS = /[\u202a-\u202e\u2066-\u2069]/g;
const LEFT_TO_RIGHT_MARK = '\u200e';

/**
 * Stops a right-to-left name or symbol from moving the words and figures round it. Marks, unlike
 * Unicode's newer isolates, also set the direction of a line that starts with the name.
 */
export function isolate(text: string): string {
  if (!RIGHT_TO_LEFT.test(text)) return text;
  return LEFT_TO_RIGHT_MARK + text.replace(DIRECTION_CONTROLS, '') + LEFT_TO_RIGHT_MARK;
}

/** "₹500 a day · North field", without the parts that are missing. */
export function joinParts(parts: (string | false | undefined)[]): string {
  return parts.flatMap((part) => (part ? isolate(part) : [])).join(' · ');
}

export function joinNames(names: string[]): string {
  return names.map(isolate).join(', ');
}
