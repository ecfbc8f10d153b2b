import type { CopyFolder } from './fileKinds';

/** A browser has no folder that would outlast its store. */
export const copyFolder: CopyFolder | undefined = undefined;
