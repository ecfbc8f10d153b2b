import { PIECE_BYTES, type Pieces } from '~/ledger/backup/pieces';

export function piecesOf(content: string | Uint8Array, size = PIECE_BYTES): Pieces {
  const bytes = Buffer.from(content);
  return Array.from(
    { length: Math.ceil(bytes.length / size) },
    (_, at) => new Uint8Array(bytes.subarray(at * size, (at + 1) * size))
  );
}

export const textOf = (pieces: Uint8Array[]) => Buffer.concat(pieces).toString();
