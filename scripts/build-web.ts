import { cpSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join, sep } from 'node:path';

import { fontFamilies } from '../lib/theme/typography';
import { appRoutes } from './app-routes';
import { runExpo } from './run-expo';

const FONT_FILES = {
  [fontFamilies.regular]: /NotoSansTamil_400Regular\.\w+\.ttf$/,
  [fontFamilies.strong]: /NotoSansTamil_600SemiBold\.\w+\.ttf$/,
  Ionicons: /Ionicons\.\w+\.ttf$/,
};

/** The fonts then download beside the script, and not after it. expo-font knows them by this ID. */
function embedFonts(): void {
  const files = readdirSync('dist', { recursive: true, encoding: 'utf8' });
  const faces = Object.entries(FONT_FILES).map(([family, pattern]) => {
    const file = files.find((one) => pattern.test(one));
    if (!file) throw new Error(`The build has no file for the font ${family}.`);
    return `@font-face{font-family:"${family}";src:url("/${file.replaceAll(sep, '/')}")}`;
  });
  const tags = `<style id="expo-generated-fonts">${faces.join('')}</style>`;
  const page = readFileSync('dist/index.html', 'utf8');
  writeFileSync('dist/index.html', page.replace('</head>', `${tags}</head>`));
}

// With no address, the web app asks its own origin for palan/.
const { status } = runExpo(['export', '--platform', 'web'], { EXPO_PUBLIC_PALAN_URL: '' });
if (status !== 0) process.exit(1);
embedFonts();

// A plain static server knows nothing of routes, so each fixed one gets its own copy of the page.
const fixedRoutes = appRoutes().filter((route) => route !== '/' && !route.includes('['));
for (const page of ['404.html', ...fixedRoutes.map((route) => join(route, 'index.html'))]) {
  cpSync('dist/index.html', join('dist', page));
}
