type NativeError = { message: string; key?: string };
type Done = (errors?: NativeError | NativeError[] | null, result?: unknown) => void;

/** What AsyncStorage's JavaScript calls. Each fake follows its platform's source in the package. */
export abstract class NativeStorage {
  /** Returns the cause if reading this key is to fail. */
  readFailure?: (key: string) => string | false;
  /** Returns true if writing this key is to fail. */
  writeFails?: (key: string) => boolean;
  /** The keys of each native read. */
  reads: string[][] = [];

  abstract multiGet(keys: string[], done: Done): void;
  abstract multiSet(pairs: [string, string][], done: Done): void;
  abstract multiRemove(keys: string[], done: Done): void;
  abstract getAllKeys(done: Done): void;
  /** Drops what the process held in memory. */
  abstract restart(): void;
}

/** `AsyncStorageModule.java`: one SQLite table, and one transaction or error for each call. */
export class AndroidStorage extends NativeStorage {
  rows = new Map<string, string>();

  multiGet(keys: string[], done: Done) {
    this.reads.push(keys);
    const message = keys.map((key) => this.readFailure?.(key)).find(Boolean);
    if (message) return done({ message }, null);
    // Rows come in the table's order, and missing keys last.
    const found = [...this.rows].filter(([key]) => keys.includes(key));
    done(null, [...found, ...keys.filter((key) => !this.rows.has(key)).map((key) => [key, null])]);
  }

  multiSet(pairs: [string, string][], done: Done) {
    if (pairs.some(([key]) => this.writeFails?.(key))) return done({ message: 'disk is full' });
    for (const [key, value] of pairs) this.rows.set(key, value);
    done();
  }

  multiRemove(keys: string[], done: Done) {
    for (const key of keys) this.rows.delete(key);
    done();
  }

  getAllKeys(done: Done) {
    done(null, [...this.rows.keys()]);
  }

  restart() {}
}

/** `RNCAsyncStorage.mm`: short values in a manifest, long ones in cached files, key by key. */
export class IosStorage extends NativeStorage {
  files = new Map<string, string>();
  /** Null for a value that has a file. */
  savedManifest = new Map<string, string | null>();
  private manifest = new Map<string, string | null>();
  private cache = new Map<string, string>();

  multiGet(keys: string[], done: Done) {
    this.reads.push(keys);
    const errors: NativeError[] = [];
    const pairs = keys.map((key) => {
      if (this.manifest.get(key) !== null) return [key, this.manifest.get(key) ?? null];
      const cause = !this.cache.has(key) && this.files.has(key) && this.readFailure?.(key);
      if (cause) errors.push({ message: `Failed to read storage file.${cause}`, key });
      const value = cause ? undefined : (this.cache.get(key) ?? this.files.get(key));
      if (value === undefined) this.manifest.delete(key);
      else this.cache.set(key, value);
      return [key, value ?? null];
    });
    done(errors.length > 0 ? errors : null, pairs);
  }

  multiSet(pairs: [string, string][], done: Done) {
    const errors: NativeError[] = [];
    let changedManifest = false;
    for (const [key, value] of pairs) {
      const inline = value.length <= 1024;
      if (!inline) this.cache.set(key, value);
      if (!inline && this.writeFails?.(key)) {
        errors.push({ message: 'Failed to write value.', key });
        continue;
      }
      if (!inline) this.files.set(key, value);
      changedManifest ||= inline || this.manifest.get(key) !== null;
      this.manifest.set(key, inline ? value : null);
    }
    if (changedManifest) this.savedManifest = new Map(this.manifest);
    done(errors.length > 0 ? errors : null);
  }

  multiRemove(keys: string[], done: Done) {
    const known = keys.filter((key) => this.manifest.delete(key));
    for (const key of known) [this.files, this.cache].forEach((place) => place.delete(key));
    if (known.length > 0) this.savedManifest = new Map(this.manifest);
    done(null);
  }

  getAllKeys(done: Done) {
    done(null, [...this.manifest.keys()]);
  }

  restart() {
    this.manifest = new Map(this.savedManifest);
    this.cache.clear();
  }
}
