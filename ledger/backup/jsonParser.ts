// Everything up to the next bracket, or to a string that the text so far does not close.
const UP_TO_BRACKET = /[^"{}[\]]*(?:"[^"\\]*(?:\\.[^"\\]*)*"[^"{}[\]]*)*/y;
// Far more than any record. Without a limit, one endless value would be copied with every piece.
const MAX_PENDING = 1_000_000;

/** Parses a JSON object as its text arrives, handing its lists to `JSON.parse` in batches. */
export class JsonParser {
  /** The object's text, with the number of each list in place of its items. */
  private outline = '';
  private readonly lists: unknown[][] = [];
  private openList?: unknown[];
  private pending = '';
  private scanned = 0;
  private depth = 0;

  push(piece: string): void {
    if (this.pending.length > MAX_PENDING) throw new SyntaxError('A value is too long');
    const text = this.pending + piece;
    let [start, itemsEnd, at] = [0, 0, this.scanned];
    for (; ; at++) {
      UP_TO_BRACKET.lastIndex = at;
      UP_TO_BRACKET.test(text);
      at = UP_TO_BRACKET.lastIndex;
      const sign = text[at];
      if (sign === undefined || sign === '"') break;
      this.depth += sign === '{' || sign === '[' ? 1 : -1;
      if (sign === '[' && this.depth === 2) {
        this.outline += text.slice(start, at + 1) + this.lists.length;
        this.lists.push((this.openList = []));
        start = at + 1;
      } else if (this.openList && this.depth === 1) {
        addItems(this.openList, text.slice(start, at));
        this.openList = undefined;
        start = at;
      } else if (this.depth === 2) {
        itemsEnd = at + 1;
      }
    }
    if (this.openList && itemsEnd > start) {
      addItems(this.openList, text.slice(start, itemsEnd));
      start = itemsEnd;
    }
    this.pending = text.slice(start);
    this.scanned = at - start;
  }

  finish(): Record<string, unknown> {
    const fields = Object.entries<unknown>(JSON.parse(this.outline + this.pending));
    return Object.fromEntries(
      fields.map(([name, value]) => [name, Array.isArray(value) ? this.lists[value[0]] : value])
    );
  }
}

function addItems(list: unknown[], text: string): void {
  // A later batch starts with a comma, so it needs an item in front.
  const items: unknown[] =
    list.length > 0 ? JSON.parse(`[""${text}]`).slice(1) : JSON.parse(`[${text}]`);
  for (const item of items) list.push(item);
}
