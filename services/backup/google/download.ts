import { PIECE_BYTES, type Pieces } from '~/ledger/backup/pieces';
import { DriveError, type DriveFile, type Transfer } from '~/services/backup/driveStore';

import { FILE_FIELDS, FILES_URL, fileSchema } from './driveApi';
import { driveCall, parseReply } from './driveCall';

export async function download(file: DriveFile, { signal, onProgress }: Transfer): Promise<Pieces> {
  const url = `${FILES_URL}/${file.id}`;
  const pieces: Pieces = [];
  let received = 0;

  while (received < file.size) {
    const end = Math.min(received + PIECE_BYTES, file.size);
    // Phones ask for compression even with a Range, which would then count compressed bytes.
    const headers = { Range: `bytes=${received}-${end - 1}`, 'Accept-Encoding': 'identity' };
    const { bytes } = await driveCall({ method: 'GET', url: `${url}?alt=media`, headers }, signal);
    // Either the file changed or the connection was cut. The checksum below tells which.
    if (bytes.length !== end - received) break;
    pieces.push(bytes);
    received = end;
    await onProgress(received / file.size);
  }

  // Another phone's upload between two pieces would leave a mix of two versions.
  const latest = await driveCall({ method: 'GET', url: `${url}?fields=${FILE_FIELDS}` }, signal);
  if (parseReply(fileSchema, latest).checksum !== file.checksum) {
    throw new DriveError('retry', 'file changed');
  }
  if (received < file.size) throw new DriveError('offline', 'piece cut short');
  return pieces;
}
