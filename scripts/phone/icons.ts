import { readFileSync } from 'node:fs';
import { Resvg } from '@resvg/resvg-js';
import { PNG } from 'pngjs';
import { brand } from '../../app/src/brand.ts';
import { ANDROID_MAIN, IOS_APP, writeProjectFile } from './project-files.ts';

interface Picture {
  path: string;
  sizePx: number;
  /** The logo's width, as a share of the picture's. */
  logoShare: number;
  /** A system that cuts the shape itself gets a full square, or the logo alone. */
  tile: 'square' | 'rounded' | 'none';
}

const WEB = 'app/public/icons';
const CORNER_SHARE = 0.22;
const PNG_RGB = 2;
const PNG_RGBA = 6;

export const PICTURES: Picture[] = [
  { path: `${WEB}/icon.svg`, sizePx: 64, logoShare: 0.76, tile: 'rounded' },
  { path: `${WEB}/icon-192.png`, sizePx: 192, logoShare: 0.68, tile: 'rounded' },
  { path: `${WEB}/icon-512.png`, sizePx: 512, logoShare: 0.68, tile: 'rounded' },
  // Any mask leaves a circle of 80%, and a square of 56% fits in that.
  { path: `${WEB}/maskable-512.png`, sizePx: 512, logoShare: 0.56, tile: 'square' },
  { path: `${WEB}/apple-touch-icon.png`, sizePx: 180, logoShare: 0.68, tile: 'square' },
  { path: `${IOS_APP}/Assets.xcassets/AppIcon.appiconset/icon.png`, sizePx: 1024, logoShare: 0.68, tile: 'square' },
  // Scaled to the screen's height, and cropped at the sides.
  { path: `${IOS_APP}/Assets.xcassets/Splash.imageset/splash.png`, sizePx: 2048, logoShare: 0.13, tile: 'square' },
  // 108 dp, of which a launcher always shows a circle of 66.
  { path: `${ANDROID_MAIN}/res/mipmap-xxxhdpi/ic_launcher_foreground.png`, sizePx: 432, logoShare: 0.43, tile: 'none' },
  // 288 dp, cut to a circle of 192.
  { path: `${ANDROID_MAIN}/res/drawable-xxxhdpi/splash_logo.png`, sizePx: 1152, logoShare: 0.38, tile: 'none' },
];

/** Drawn apart, at the size that it gets, because text in a nested SVG would be left out. */
function logoAsPng(logo: Buffer, logoPx: number): Buffer {
  const font = { loadSystemFonts: logo.includes('<text') };
  const { width, height } = new Resvg(logo, { font });
  const fitTo = { mode: width >= height ? 'width' : 'height', value: logoPx } as const;
  return new Resvg(logo, { font, fitTo }).render().asPng();
}

function svgOf({ path, sizePx, logoShare, tile }: Picture, logo: Buffer): string {
  const logoPx = 2 * Math.round((sizePx * logoShare) / 2);
  const marginPx = (sizePx - logoPx) / 2;
  const cornerPx = tile === 'rounded' ? Math.round(sizePx * CORNER_SHARE) : 0;
  const fill = brand.colors.light.behindLogo;
  const [type, image] = path.endsWith('.svg') ? ['svg+xml', logo] : ['png', logoAsPng(logo, logoPx)];
  return [
    `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${sizePx} ${sizePx}" aria-hidden="true">`,
    tile === 'none' ? '' : `<rect width="${sizePx}" height="${sizePx}" rx="${cornerPx}" fill="${fill}"/>`,
    `<image x="${marginPx}" y="${marginPx}" width="${logoPx}" height="${logoPx}"`,
    ` href="data:image/${type};base64,${image.toString('base64')}"/></svg>\n`,
  ].join('');
}

export function draw(picture: Picture, logo: Buffer = readFileSync('app/src/logo.svg')): Buffer {
  const svg = svgOf(picture, logo);
  if (picture.path.endsWith('.svg')) return Buffer.from(svg);
  const drawn = new Resvg(svg, { font: { loadSystemFonts: false } }).render().asPng();
  // The App Store refuses an icon with an alpha channel, even an opaque one.
  return PNG.sync.write(PNG.sync.read(drawn), { colorType: picture.tile === 'square' ? PNG_RGB : PNG_RGBA });
}

/** Answers with the paths written. */
export async function writeIcons(): Promise<string[]> {
  for (const picture of PICTURES) await writeProjectFile(picture.path, draw(picture));
  return PICTURES.map(({ path }) => path);
}
