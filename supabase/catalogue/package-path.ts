import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';

const packageRoot = dirname(createRequire(import.meta.url).resolve('#package'));

/** A file that ships with the package, whether this code runs from source or from the bundle. */
export function packagePath(...parts: string[]): string {
  return join(packageRoot, ...parts);
}
