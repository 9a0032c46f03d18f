import type { HtmlTagDescriptor, Plugin } from 'vite';
import { brand } from '../src/brand.ts';
import { requireReadableColors } from './readable-colors.ts';

type Scheme = keyof typeof brand.colors;

function colorTags(scheme: Scheme): HtmlTagDescriptor[] {
  const media = `(prefers-color-scheme: ${scheme})`;
  const variables = Object.entries(brand.colors[scheme]).map(
    ([name, color]) => `--${name.replace(/[A-Z]/g, '-$&').toLowerCase()}:${color}`,
  );
  return [
    { tag: 'meta', attrs: { name: 'theme-color', media, content: brand.colors[scheme].ground } },
    { tag: 'style', attrs: { media }, children: `:root{${variables.join(';')}}` },
  ];
}

/** Puts the store's name and colours in the page itself, so that they are there before any script. */
export function brandedPage(): Plugin {
  const title = { tag: 'title', children: brand.name.replaceAll('&', '&amp;').replaceAll('<', '&lt;') };
  return {
    name: 'branded-page',
    buildStart: () => requireReadableColors(brand.colors),
    transformIndexHtml: () =>
      [title, ...colorTags('light'), ...colorTags('dark')].map((tag) => ({ ...tag, injectTo: 'head' })),
  };
}
