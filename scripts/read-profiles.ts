import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

const PROFILE_DIRECTORY = path.join(__dirname, '../src/data/profiles');

export interface ProfileFile {
  /** `<maker>/<model>.json` */
  relativePath: string;
  content: unknown;
}

export function readProfileFiles(): ProfileFile[] {
  return readdirSync(PROFILE_DIRECTORY, { recursive: true, encoding: 'utf8' })
    .filter((relativePath) => relativePath.endsWith('.json'))
    .sort()
    .map((relativePath) => ({
      relativePath: relativePath.replace(path.sep, '/'),
      content: JSON.parse(readFileSync(path.join(PROFILE_DIRECTORY, relativePath), 'utf8')),
    }));
}
