import { FileMode, type File } from 'expo-file-system';

import { PIECE_BYTES, type OnProgress, type Pieces } from '~/ledger/backup/pieces';

// On Android `text()` and `write()` hold the whole file in the Java heap. A handle does not.

export async function readPieces(file: File, onProgress: OnProgress): Promise<Pieces> {
  const { size } = file;
  const handle = file.open(FileMode.ReadOnly);
  try {
    const pieces: Pieces = [];
    for (let start = 0; start < size; start += PIECE_BYTES) {
      await onProgress(start / size);
      pieces.push(handle.readBytes(PIECE_BYTES));
    }
    return pieces;
  } finally {
    handle.close();
  }
}

/** Leaves no part of a file behind if it fails. */
export async function writePieces(
  file: File,
  pieces: Pieces,
  onProgress?: OnProgress
): Promise<void> {
  // iOS opens only a file that exists.
  file.create({ intermediates: true, overwrite: true });
  const handle = file.open(FileMode.WriteOnly);
  try {
    for (const [done, piece] of pieces.entries()) {
      await onProgress?.(done / pieces.length);
      for (let start = 0; start < piece.length; start += PIECE_BYTES) {
        handle.writeBytes(piece.slice(start, start + PIECE_BYTES));
      }
    }
  } catch (error) {
    file.delete();
    throw error;
  } finally {
    handle.close();
  }
}
