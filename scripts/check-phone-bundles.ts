// Bundling for the phones catches imports that only the web accepts. tests/phone-bundle/ runs the result.
import assert from 'node:assert/strict';

import { EXPORT_FOR_PHONES, TEST_PALAN_URL } from './phone-bundles';
import { runExpo } from './run-expo';

const ARGS = EXPORT_FOR_PHONES.split(' ');

const refused = runExpo(ARGS, { EXPO_PUBLIC_PALAN_URL: '' }, 'pipe');
assert.notEqual(refused.status, 0, 'A phone release was built with no palan address.');
assert.match(refused.stderr, /needs EXPO_PUBLIC_PALAN_URL/);

const built = runExpo(ARGS, { EXPO_PUBLIC_PALAN_URL: TEST_PALAN_URL }, 'pipe');
assert.equal(built.status, 0, built.stdout + built.stderr);
console.log('The iOS and Android bundles build, and are refused without a palan address.');
