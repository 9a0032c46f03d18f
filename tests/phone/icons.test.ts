import { readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { PNG } from 'pngjs';
import { expect, test } from 'vitest';
import { draw, PICTURES } from '../../scripts/phone/icons.ts';

const pngs = PICTURES.filter(({ path }) => path.endsWith('.png'));
const committed = (ending) => PNG.sync.read(readFileSync(pngs.find(({ path }) => path.endsWith(ending)).path));

/** How far from the centre the logo reaches, as a share of the picture's width. */
function reachOf({ data, width }) {
  let reach = 0;
  for (let pixel = 0; pixel < width * width; pixel++) {
    if (data.readUInt32BE(pixel * 4) === data.readUInt32BE(0)) continue;
    reach = Math.max(reach, Math.hypot((pixel % width) - width / 2, Math.floor(pixel / width) - width / 2));
  }
  return reach / width;
}

test.each(pngs)('$path shows the brand as it is now (npm run generate:icons)', (picture) => {
  const [kept, fresh] = [readFileSync(picture.path), draw(picture)].map((png) => PNG.sync.read(png).data);
  // Another processor may smooth an edge a shade differently.
  expect(kept.every((value, index) => Math.abs(value - fresh[index]) <= 16)).toBe(true);
});

test('any SVG is a logo: in its own colours, at its own proportions, and without a view box', () => {
  const logo = `<?xml version="1.0"?><svg xmlns="http://www.w3.org/2000/svg" width="400" height="100">
    <style>.right { fill: #00ff00 }</style>
    <rect width="200" height="100" fill="red"/><g transform="translate(200)"><rect class="right" width="200" height="100"/></g></svg>`;
  const { data } = PNG.sync.read(
    draw(
      pngs.find(({ sizePx }) => sizePx === 1024),
      Buffer.from(logo),
    ),
  );
  const colorAt = (x, y) => data.toString('hex', (y * 1024 + x) * 4, (y * 1024 + x) * 4 + 3);
  expect([colorAt(200, 512), colorAt(820, 512), colorAt(512, 400)]).toEqual(['ff0000', '00ff00', colorAt(0, 0)]);
});

test("the App Store's icon is 1024 pixels, without an alpha channel", () => {
  expect(committed('appiconset/icon.png')).toMatchObject({ width: 1024, height: 1024, alpha: false });
});

test.each([
  ['maskable-512.png', 0.8],
  ['ic_launcher_foreground.png', 66 / 108],
  ['splash_logo.png', 192 / 288],
])('no mask cuts the logo in %s', (name, safeDiameter) => {
  const diameter = 2 * reachOf(committed(name));
  expect(diameter).toBeGreaterThan(safeDiameter / 3);
  expect(diameter).toBeLessThanOrEqual(safeDiameter);
});

test("Xcode's catalogue names the pictures that are drawn", () => {
  const inCatalogue = pngs.map(({ path }) => path).filter((path) => path.includes('.xcassets'));
  const named = inCatalogue.flatMap((path) =>
    JSON.parse(readFileSync(join(dirname(path), 'Contents.json'), 'utf8')).images.map(
      ({ filename }) => `${dirname(path)}/${filename}`,
    ),
  );
  expect(named).toHaveLength(2);
  expect(named).toEqual(inCatalogue);
});
