import { wcagContrast } from 'culori';
import type { brand } from '../src/brand.ts';

type ColorName = keyof typeof brand.colors.light;
type Colors = Record<ColorName, string>;

/** WCAG's least contrast for text, and for the edge of a control. */
const FOR_TEXT = 4.5;
const FOR_EDGES = 3;

/** What the app draws on what. The screen after a payment has white text in both themes. */
const DRAWN_ON: [drawn: ColorName | 'white', on: ColorName[], leastContrast: number][] = [
  ['ink', ['ground', 'surface', 'wash', 'goodWash', 'warningWash', 'dangerWash'], FOR_TEXT],
  ['inkSoft', ['ground', 'surface', 'wash'], FOR_TEXT],
  ['accent', ['ground', 'surface', 'wash'], FOR_TEXT],
  ['good', ['ground', 'surface', 'goodWash'], FOR_TEXT],
  ['warning', ['ground', 'surface', 'warningWash'], FOR_TEXT],
  ['danger', ['ground', 'surface', 'dangerWash'], FOR_TEXT],
  ['onAccent', ['accent'], FOR_TEXT],
  ['onTile', ['tile'], FOR_TEXT],
  ['white', ['paid'], FOR_TEXT],
  ['outline', ['ground', 'surface'], FOR_EDGES],
];

function faultsIn(colors: Colors): string[] {
  const misspelt = Object.entries(colors).filter(([, color]) => !/^#[0-9a-f]{6}$/i.test(color));
  if (misspelt.length > 0) return misspelt.map(([name, color]) => `${name} is "${color}". Write it as #1738b8.`);

  return DRAWN_ON.flatMap(([drawn, grounds, least]) =>
    grounds.flatMap((ground) => {
      const contrast = wcagContrast(drawn === 'white' ? drawn : colors[drawn], colors[ground]);
      const shown = Math.floor(contrast * 10) / 10;
      return contrast < least ? `${drawn} on ${ground} has a contrast of ${shown}, and needs ${least}.` : [];
    }),
  );
}

export function requireReadableColors(themes: Record<string, Colors>): void {
  const faults = Object.entries(themes).flatMap(([theme, colors]) => faultsIn(colors).map((one) => `${theme}: ${one}`));
  if (faults.length > 0) throw new Error(`The colours in app/src/brand.ts cannot be read.\n${faults.join('\n')}`);
}
