import { readFileSync } from 'node:fs';
import { join } from 'node:path';

/** A file of the reference material that lies beside the checkout. */
export const sharedPath = (path: string) => join(__dirname, '../../../shared', path);

export const readShared = (path: string) => JSON.parse(readFileSync(sharedPath(path), 'utf8'));
