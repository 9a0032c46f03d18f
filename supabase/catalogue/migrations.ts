import { readdir, readFile } from 'node:fs/promises';
import { packagePath } from './package-path.ts';

export interface Migration {
  version: string;
  name: string;
  sql: string;
}

/** This version's migrations, oldest first. */
export async function readMigrations(): Promise<Migration[]> {
  const dir = packagePath('supabase', 'migrations');
  const files = (await readdir(dir)).filter((file) => file.endsWith('.sql')).sort();
  return Promise.all(
    files.map(async (file) => ({
      version: file.slice(0, file.indexOf('_')),
      name: file.slice(file.indexOf('_') + 1, -'.sql'.length),
      sql: await readFile(`${dir}/${file}`, 'utf8'),
    })),
  );
}
