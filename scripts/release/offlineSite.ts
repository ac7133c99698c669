import { copyFileSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { generateSW } from 'workbox-build';
import appConfig from '../../app.json';

const ICON_SIZES_PX = [192, 512];
const BACKGROUND_COLORS = { light: '#eef1f5', dark: '#10151a' };
const MAX_PRECACHED_FILE_BYTES = 20 * 1024 * 1024;

/** Gives the app the safe area insets, and shrinks the page above an open keyboard. */
const VIEWPORT_TAG =
  '<meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content">';

/** The splash screen of the phone app, which shows until the first view covers it. */
const SPLASH_STYLE_TAG = `<style>
    body::before {
      content: '';
      position: fixed;
      inset: 0;
      z-index: -1;
      width: 160px;
      height: 160px;
      margin: auto;
      border-radius: 50%;
      background: url(web-192.png) center / cover;
    }
  </style>`;

/** Registers once the first screen has mounted, because caching every file would slow startup. */
const SERVICE_WORKER_TAG = `<script>
    new MutationObserver((_, observer) => {
      if (!document.querySelector('main')) return;
      observer.disconnect();
      navigator.serviceWorker?.register('sw.js');
    }).observe(document, { childList: true, subtree: true });
  </script>`;

const HEAD_TAGS = `
  <link rel="manifest" href="manifest.json">
  <link rel="icon" href="web-192.png">
  <link rel="apple-touch-icon" href="web-192.png">
  <meta name="color-scheme" content="light dark">
  ${Object.entries(BACKGROUND_COLORS)
    .map(
      ([scheme, color]) => `
        <meta name="theme-color" content="${color}" media="(prefers-color-scheme: ${scheme})">
        <style media="(prefers-color-scheme: ${scheme})">html { background: ${color} }</style>`,
    )
    .join('')}
  ${SPLASH_STYLE_TAG}
  ${SERVICE_WORKER_TAG}
`;

function writeManifest(siteDirectory: string) {
  const icons = ICON_SIZES_PX.map((sizePx) => ({
    src: `web-${sizePx}.png`,
    sizes: `${sizePx}x${sizePx}`,
    type: 'image/png',
    purpose: 'any maskable',
  }));
  for (const { src } of icons) {
    copyFileSync(path.join('assets', src), path.join(siteDirectory, src));
  }
  const manifest = {
    name: appConfig.expo.name,
    description: appConfig.expo.description,
    start_url: '.',
    display: 'standalone',
    background_color: BACKGROUND_COLORS.dark,
    theme_color: BACKGROUND_COLORS.dark,
    icons,
  };
  writeFileSync(path.join(siteDirectory, 'manifest.json'), JSON.stringify(manifest));
}

/** Writes a service worker that precaches every file in `siteDirectory`. */
export async function writeServiceWorker(siteDirectory: string) {
  const { warnings } = await generateSW({
    globDirectory: siteDirectory,
    swDest: path.join(siteDirectory, 'sw.js'),
    globPatterns: ['**/*'],
    // Replaces the default, which ignores the fonts and SQLite under assets/node_modules.
    globIgnores: ['metadata.json', '**/*.map'],
    maximumFileSizeToCacheInBytes: MAX_PRECACHED_FILE_BYTES,
    // A name with a content hash never changes its content, so the HTTP cache may supply it.
    dontCacheBustURLsMatching: /[.-][0-9a-f]{32}[.@]/,
    clientsClaim: true,
    // A new version waits until the app closes. Activating it earlier would delete the chunks that
    // the running version has yet to load.
    skipWaiting: false,
    ignoreURLParametersMatching: [/.*/],
    inlineWorkboxRuntime: true,
    sourcemap: false,
  });
  if (warnings.length > 0) throw new Error(`Workbox warnings: ${warnings.join(' ')}`);
}

/** Makes the Expo web export in `siteDirectory` installable and able to start with no network. */
export async function makeSiteOffline(siteDirectory: string) {
  const indexPath = path.join(siteDirectory, 'index.html');
  const html = readFileSync(indexPath, 'utf8')
    .replace(/<meta name="viewport"[^>]*>/, VIEWPORT_TAG)
    .replace('</head>', `${HEAD_TAGS}</head>`);
  writeFileSync(indexPath, html);
  writeManifest(siteDirectory);
  await writeServiceWorker(siteDirectory);
}
