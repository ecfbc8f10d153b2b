/** The part of AsyncStorage that the ledger uses. A write of several keys may stop halfway. */
export interface KeyValueStore {
  /** A pair for each key, in the same order. */
  multiGet(keys: string[]): Promise<readonly (readonly [string, string | null])[]>;
  multiSet(pairs: [string, string][]): Promise<void>;
  multiRemove(keys: string[]): Promise<void>;
  getAllKeys(): Promise<readonly string[]>;
}
