import { rmSync } from 'node:fs';
import { expect, onTestFinished, test } from 'vitest';
import { createDataFolder } from '../support/data-template.ts';
import { startServerProcess } from '../support/server-process.ts';

test('npm run dev serves the app from source, with hot reload, beside the sandbox', async () => {
  const dir = await createDataFolder();
  const { ready, stop } = await startServerProcess('npm', ['run', 'dev', '--', '--port=0', `--data=${dir}`], {
    ready: /(http:\S+)\/sandbox/,
    detached: true,
  });
  onTestFinished(() => stop().then(() => rmSync(dir, { recursive: true })));
  const textAt = async (path) => (await fetch(ready[1] + path, { headers: { accept: '*/*' } })).text();
  expect(await textAt('/sign-in')).toContain('/@vite/client');
  expect(await textAt('/src/features/auth/welcome.tsx')).toContain('import.meta.hot');
  expect(await textAt('/sandbox/api/info')).toContain('till-1');
});
