import { PALETTES } from '../../src/theme/palettes';

const { light, dark } = PALETTES;
const PAPERS = Object.fromEntries(
  Object.entries(PALETTES).map(([name, { paper }]) => [name, paper]),
);

/**
 * Runs before anything is painted: the stored theme's paper, the loading of time zones while the
 * app's script is on its way, and later the offline copy.
 */
const BOOT_SCRIPT = `
addEventListener('load', () => setTimeout(() => navigator.serviceWorker?.register('/sw.js'), 3000));
const stored = (name) => JSON.parse(localStorage.getItem('iching/' + name))?.state ?? {};
const { patron, skin } = stored('profile');
const paper = ${JSON.stringify(PAPERS)}[patron && skin === 'matrix' ? skin : stored('settings').theme];
if (paper) document.documentElement.style.background = paper;
setTimeout(() => Intl.DateTimeFormat().resolvedOptions());
`;

/** Lets the site be installed, which keeps Safari from clearing its journal after a week away. */
export const MANIFEST = {
  name: 'I Ching Almanac',
  start_url: '/',
  display: 'standalone',
  background_color: light.paper,
  theme_color: light.paper,
  icons: [{ src: '/icon.png', sizes: '1024x1024', type: 'image/png' }],
};

const HEAD = `
<link rel="manifest" href="/manifest.json">
<link rel="apple-touch-icon" href="/icon.png">
<style>
  html { background: ${light.paper}; }
  @media (prefers-color-scheme: dark) { html { background: ${dark.paper}; } }
  * { text-underline-offset: 0.24em; text-decoration-thickness: 1px !important; }
  textarea { field-sizing: content; }
  :focus-visible { outline: 2px solid; outline-offset: -2px; }
</style>
<script>${BOOT_SCRIPT}</script>
`;

export const completePage = (html: string, fontRules: string) =>
  html.replace('</head>', `<style>${fontRules}</style>${HEAD}</head>`);
