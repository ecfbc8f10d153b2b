// A browser has no secure store, so the token lasts only as long as the page.
let held: string | null = null;

export async function readTokens(): Promise<string | null> {
  return held;
}

export async function writeTokens(value: string | null): Promise<void> {
  held = value;
}
