// Runs a release bundle in Node. All of its JavaScript is real; only the native side is not.
import assert from 'node:assert/strict';
import fs from 'node:fs';
import path from 'node:path';
import vm from 'node:vm';

import { BUNDLE_FOLDER } from '@/scripts/phone-bundles';

import { createEngine } from './engine';
import { installExpoModules, linkTo } from './expo-modules';
import { installFabric, textOf, type View } from './fabric';
import { installReactNativeModules } from './react-native-modules';

const SETTLE_MS = 2000;

export type Model = { system: 'android' | 'ios'; isExpoGo: boolean; hasFfmpeg: boolean };

/** What the native side holds. It outlives the app, so a second launch can be given the same one. */
export function createDevice(model: Model, stored: Record<string, unknown> = {}) {
  return {
    ...model,
    now: Date.parse('2027-01-06T09:00Z'),
    storage: new Map(Object.entries(stored).map(([key, value]) => [key, JSON.stringify(value)])),
    /** Response bodies by address. */
    served: {} as Record<string, string>,
    /** Whether notifications are allowed already. The prompt always allows them. */
    isAllowed: false,
    channels: new Map<string, any>(),
    requests: new Map<string, { content: any; trigger: any }>(),
    lastTap: null as object | null,
    /** Those loaded while the app runs. */
    loadedFonts: [] as string[],
    modulesAskedFor: new Set<string>(),
    errors: [] as string[],
  };
}
export type Device = ReturnType<typeof createDevice>;

export function bundlePath(system: Model['system'], folder = BUNDLE_FOLDER) {
  const { fileMetadata } = JSON.parse(fs.readFileSync(`${folder}/metadata.json`, 'utf8'));
  return path.resolve(folder, fileMetadata[system].bundle);
}

export function readBundle(system: Model['system'], folder?: string) {
  const filename = bundlePath(system, folder);
  return new vm.Script(fs.readFileSync(filename, 'utf8'), { filename });
}
const bundles: Partial<Record<Model['system'], vm.Script>> = {};

/** Each step fails if the app has thrown or logged an error. */
export async function launch(
  device: Device,
  bundle = (bundles[device.system] ??= readBundle(device.system)),
) {
  const { global, clock } = createEngine(device.now);
  installReactNativeModules(global, device);
  installExpoModules(global, device);
  const { send, frames, shownViews, withDescendants } = installFabric(global);

  async function settle() {
    await clock.tickAsync(SETTLE_MS);
    if (device.errors.length > 0) assert.fail(device.errors.splice(0)[0]);
  }
  const find = (testID: string) => shownViews().find(({ props }) => props.testID === testID);
  const get = (testID: string) => find(testID) ?? assert.fail(`${testID} is not on the screen`);

  bundle.runInContext(global);
  global.RN$AppRegistry.runApplication('main', { rootTag: 1, initialProps: {}, fabric: true });
  await settle();

  return {
    find,
    get,
    // The pill is drawn last, after any tile of the same name.
    tab: (label: string) =>
      shownViews().findLast(({ props }) => props.accessibilityLabel === label) ??
      assert.fail(`No tab is called ${label}`),
    frames,
    shownViews,
    text: (testID?: string) => textOf(testID ? withDescendants(get(testID)) : shownViews()),
    async open(route: string) {
      global.__rctDeviceEventEmitter.emit('url', { url: linkTo(route, device) });
      await settle();
    },
    async press(target: string | View) {
      const view = typeof target === 'string' ? get(target) : target;
      const touch = { identifier: 0, target: view.tag, pageX: 10, pageY: 10, timestamp: clock.now };
      send(view, 'topTouchStart', { ...touch, touches: [touch], changedTouches: [touch] });
      send(view, 'topTouchEnd', { ...touch, touches: [], changedTouches: [touch] });
      await settle();
    },
    async flip(testID: string, value: boolean) {
      send(get(testID), 'topChange', { value });
      await settle();
    },
  };
}
