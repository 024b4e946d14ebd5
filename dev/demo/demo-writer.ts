import type { Library } from '@/src/db/library';

export interface DemoWriter {
  library: Library;
  /** Gives the record that `create` inserts the id `getDemoId(name)`. */
  createNamed(name: string, create: () => Promise<unknown>): Promise<unknown>;
}

/** Demo records have readable ids, so that a link such as /preset/worn-tape-slap is stable. */
export function getDemoId(name: string): string {
  return name.toLowerCase().replace(/[^a-z0-9]+/g, '-');
}
