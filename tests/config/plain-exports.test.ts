/** @jest-environment node */
import { getDefaultConfig } from 'expo/metro-config';

import { transform } from '@/scripts/metro-transformer';

const SOURCE = 'export let count = 0; export function add() { count += 1; }';
const OPTIONS = { type: 'module', platform: 'android', experimentalImportSupport: true };

async function exportsOf(file) {
  const root = process.cwd();
  const { transformer } = getDefaultConfig(root);
  const { output } = await transform(transformer, root, file, Buffer.from(SOURCE), OPTIONS);
  const exports = {};
  new Function('__d', output[0].data.code)((run) => run({}, null, null, null, {}, exports));
  return exports;
}

test.each([
  'lib/almanac/zones.ts',
  'node_modules/react-native-web/dist/exports/View/index.js',
  'node_modules\\@shopify\\flash-list\\dist\\index.js',
])('%s is bundled with no getters', async (file) => {
  expect(Object.getOwnPropertyDescriptor(await exportsOf(file), 'count').value).toBe(0);
});

test.each([
  'node_modules/expo-audio/build/AudioModule.web.js',
  'node_modules/react-native-screens/src/index.tsx',
  'node_modules/react-native-webview/index.js',
  'node_modules/react-native-web/node_modules/memoize-one/index.js',
])('%s can still change an export', async (file) => {
  const exports = await exportsOf(file);
  exports.add();
  expect(exports.count).toBe(1);
});
