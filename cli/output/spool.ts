import { randomUUID } from 'node:crypto';
import { open, unlink } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

/**
 * Collects output in a nameless file and prints it once it is whole. So a slow reader never holds
 * a transaction open, and a failure never leaves half an export.
 */
export async function spool(fill: (write: (...texts: string[]) => Promise<void>) => Promise<void>): Promise<void> {
  const path = join(tmpdir(), `store-credit-${randomUUID()}`);
  const file = await open(path, 'wx+', 0o600);
  try {
    await unlink(path);
    await fill((...texts) => file.appendFile(texts.join('')));
    for await (const chunk of file.createReadStream({ start: 0 })) {
      await new Promise((written) => process.stdout.write(chunk, written));
    }
  } finally {
    await file.close();
  }
}
