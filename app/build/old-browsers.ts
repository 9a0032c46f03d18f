import type { Plugin } from 'vite';
import { brand } from '../src/brand.ts';

const TARGET = ['chrome111', 'edge111', 'firefox114', 'safari16.4', 'ios16.4'];

const TEXTS = {
  nl: {
    browser: ['Werk je browser bij', 'Deze browser is te oud voor de app. Op een iPhone werk je daarvoor iOS bij.'],
    webView: ['Werk Android System WebView bij', 'De app heeft er een nieuwere versie van nodig.'],
    credit: 'Je tegoed blijft gewoon staan.',
  },
  en: {
    browser: ['Update your browser', 'This browser is too old for the app. On an iPhone, that means updating iOS.'],
    webView: ['Update Android System WebView', 'The app needs a newer version of it.'],
    credit: 'Your credit stays in your account.',
  },
};

const WEB_VIEW_PAGE = 'https://play.google.com/store/apps/details?id=com.google.android.webview';
const { ground, ink } = brand.colors.light;
const LOOK = `position:fixed;top:0;right:0;bottom:0;left:0;overflow:auto;padding:64px 24px;background:${ground};color:${ink}`;

/**
 * In ES5 and in the page itself, so it runs where our scripts cannot even be parsed. It tries one thing that came
 * with each browser of `TARGET`: `color-mix` with Chrome's and Firefox's, a look-behind with Safari's.
 */
export const OLD_BROWSER_CHECK = `(function () {
  try {
    if (AbortSignal.timeout && new RegExp('(?<=a)b') && CSS.supports('color', 'color-mix(in srgb, red, blue)')) return;
  } catch (missing) {}
  var language = /^nl/i.test(navigator.language) ? 'nl' : 'en';
  var texts = ${JSON.stringify(TEXTS)}[language];
  var isShell = Boolean(window.androidBridge);
  var said = isShell ? texts.webView : texts.browser;
  document.documentElement.lang = language;
  document.body.innerHTML =
    '<main id="too-old" style="${LOOK};font:1.1rem/1.4 sans-serif">' +
    '<h1 style="font-size:1.5rem">' + said[0] + '</h1><p style="margin:1em 0">' + said[1] + ' ' + texts.credit + '</p>' +
    (isShell ? '<a style="color:inherit" href="${WEB_VIEW_PAGE}">Open Google Play</a>' : '') + '</main>';
})();`;

/** Builds for the browsers that the app supports, and tells any older one to update. */
export function oldBrowsers(): Plugin {
  return {
    name: 'old-browsers',
    config: () => ({ build: { target: TARGET } }),
    transformIndexHtml: () => [{ tag: 'script', children: OLD_BROWSER_CHECK, injectTo: 'body' }],
  };
}
