import type * as phone from './folders';

/** A browser's download is its way to save. */
export const saveToFolder: typeof phone.saveToFolder = undefined;
