import { createHash } from 'node:crypto';

import type { Pieces } from '~/ledger/backup/pieces';
import {
  DriveError,
  type DriveFile,
  type DriveProblem,
  type DriveStore,
  type Transfer,
} from '~/services/backup/driveStore';

import { piecesOf, textOf } from './pieces';

export class MemoryDrive implements DriveStore {
  texts = new Map<string, string>();
  calls: string[] = [];
  /** Makes every call fail so; `full` fails writes only. */
  problem?: DriveProblem;
  /** Awaited at the start of each call, to let something else happen meanwhile. */
  beforeCall?: (call: string) => unknown;
  private created = 0;

  /** Runs `meanwhile` once, just before the next call of that name. */
  before(call: string, meanwhile: () => unknown) {
    this.beforeCall = (entered) => {
      if (entered !== call) return;
      this.beforeCall = undefined;
      return meanwhile();
    };
  }

  async find(signal?: AbortSignal) {
    await this.enter('find', signal);
    return [...this.texts.keys()].sort().map((id) => this.describe(id));
  }

  async read({ id, checksum }: DriveFile, transfer?: Transfer) {
    await this.enter('read', transfer?.signal);
    if (!this.texts.has(id) || this.describe(id).checksum !== checksum) {
      throw new DriveError('retry');
    }
    return piecesOf(this.texts.get(id)!);
  }

  async write(file: DriveFile | undefined, content: Pieces, transfer?: Transfer) {
    await this.enter('write', transfer?.signal);
    if (file && !this.texts.has(file.id)) throw new DriveError('retry');
    const id = file?.id ?? `file-${++this.created}`;
    this.texts.set(id, textOf(content));
    return this.describe(id);
  }

  async remove({ id }: DriveFile, signal?: AbortSignal) {
    await this.enter('remove', signal);
    this.texts.delete(id);
  }

  private async enter(call: string, signal?: AbortSignal) {
    this.calls.push(call);
    await this.beforeCall?.(call);
    signal?.throwIfAborted();
    if (this.problem && (this.problem !== 'full' || call === 'write')) {
      throw new DriveError(this.problem);
    }
  }

  private describe(id: string): DriveFile {
    const text = this.texts.get(id)!;
    const checksum = createHash('md5').update(text).digest('hex');
    return { id, checksum, size: Buffer.byteLength(text) };
  }
}
