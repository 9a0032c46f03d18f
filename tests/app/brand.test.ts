import { build } from 'vite';
import { expect, onTestFinished, test } from 'vitest';
import { brandedPage } from '../../app/build/branded-page.ts';
import { requireReadableColors } from '../../app/build/readable-colors.ts';
import { brand } from '../../app/src/brand.ts';

test('a brand whose text cannot be read fails the build, which names the pair', async () => {
  const { onTile } = brand.colors.dark;
  onTestFinished(() => void Object.assign(brand.colors.dark, { onTile }));
  Object.assign(brand.colors.dark, { onTile: brand.colors.dark.tile });

  const config = { configFile: false, root: 'app', logLevel: 'silent', build: { write: false } };
  await expect(build({ ...config, plugins: [brandedPage()] })).rejects.toThrow(
    'dark: onTile on tile has a contrast of 1, and needs 4.5.',
  );
});

test('a colour that the phone projects could not take is named', () => {
  const light = { ...brand.colors.light, accent: 'blue' };
  expect(() => requireReadableColors({ light })).toThrow('light: accent is "blue"');
});
