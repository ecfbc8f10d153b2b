/** Turns a stored text into a value, and throws if it is not what was stored. */
export type Decoder<Value> = (text: string) => Value;

/** Undefined when the text is missing or damaged. */
export function decodeText<Value>(text: string | null, decode: Decoder<Value>): Value | undefined {
  try {
    return text === null ? undefined : decode(text);
  } catch {
    return undefined;
  }
}

export function check(holds: boolean): asserts holds {
  if (!holds) throw new Error('Damaged value');
}
