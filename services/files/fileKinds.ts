export const MIME_TYPES = {
  pdf: 'application/pdf',
  xlsx: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
  json: 'application/json',
} as const;

export type FileKind = keyof typeof MIME_TYPES;

export interface DeviceFiles {
  /** Returns the path of the file. */
  save(name: string, content: string | Uint8Array<ArrayBuffer>): Promise<string>;
  saveAsPdf(name: string, html: string): Promise<string>;
  share(path: string, kind: FileKind): Promise<void>;
  /** The text of a file, unless `accept` throws at its size. Undefined if the owner backs out. */
  pick(accept: (bytes: number) => void): Promise<string | undefined>;
  /** Removes the exports made before this time, in milliseconds. */
  clearExports(before: number): void;
}
