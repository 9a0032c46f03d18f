import { readFileSync } from 'node:fs';

/** The SHA-256 of each released migration, by file name. The file is in the form that `sha256sum` writes. */
export function readReleased(): Map<string, string> {
  const lines = readFileSync('supabase/catalogue/released.txt', 'utf8').trim().split('\n');
  return new Map(lines.map((line) => line.split(/ +/).reverse() as [string, string]));
}
