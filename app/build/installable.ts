import type { Plugin } from 'vite';
import { VitePWA } from 'vite-plugin-pwa';
import { brand } from '../src/brand.ts';
import { SECTIONS } from '../src/shell/sections.ts';

/** The web app's manifest, and a service worker that holds the app's own files and nothing else. */
export function installable(): Plugin[] {
  return VitePWA({
    injectRegister: false,
    manifest: {
      name: brand.name,
      short_name: brand.name,
      description: brand.legalName,
      lang: 'nl',
      id: '/',
      start_url: '/home',
      display: 'standalone',
      theme_color: brand.colors.light.ground,
      background_color: brand.colors.light.ground,
      icons: [
        { src: '/icons/icon-192.png', sizes: '192x192', type: 'image/png' },
        { src: '/icons/icon-512.png', sizes: '512x512', type: 'image/png' },
        { src: '/icons/maskable-512.png', sizes: '512x512', type: 'image/png', purpose: 'maskable' },
      ],
      shortcuts: [{ name: 'Betalen · Pay', url: '/pay' }],
    },
    workbox: {
      globPatterns: ['index.html', 'assets/*', 'icons/icon.svg'],
      inlineWorkboxRuntime: true,
      sourcemap: false,
      // A first install takes over at once. An update waits until the app is closed, whose files it would remove.
      clientsClaim: true,
      navigateFallback: '/index.html',
      // Only the app's own screens: /auth/v1, /rest/v1, /functions/v1 and all else on this origin go to the network.
      navigateFallbackAllowlist: [new RegExp(`^/(${Object.keys(SECTIONS).join('|')})([/?]|$)`)],
    },
  });
}
