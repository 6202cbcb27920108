import { join } from 'node:path';

/** A folder for each release that stored something new. Every later release must open all of them whole. */
export const KEPT_FORMATS = ['firstFormat', 'secondFormat'];

export type KeptName = 'site.sqlite' | 'site.json' | 'browser.json' | 'phone.json';

export const keptFolder = (format: string) => join(import.meta.dirname, format, 'kept');

export const keptFile = (format: string, name: KeptName) => join(keptFolder(format), name);
