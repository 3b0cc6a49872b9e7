// Run by `npm run test:phones`, after it has built the bundles. Node's own runner is used because,
// unlike Jest, it fails a test for a promise that rejects unhandled.
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { describe, test } from 'node:test';

import { commonText } from '@/lib/tamil/common';
import { screenNames } from '@/lib/tamil/navigation';
import { slideshowText } from '@/lib/tamil/slideshow';
import { appRoutes } from '@/scripts/app-routes';
import { TEST_PALAN_URL } from '@/scripts/phone-bundles';

import stored from '../fixtures/storage-format-1.json';
import { EMBEDDED_FONTS } from './expo-modules';
import { bundlePath, createDevice, launch, type Model } from './phone';

const MODELS: Record<string, Model> = {
  Android: { system: 'android', isExpoGo: false, hasFfmpeg: true },
  iOS: { system: 'ios', isExpoGo: false, hasFfmpeg: true },
  'Expo Go on Android': { system: 'android', isExpoGo: true, hasFfmpeg: false },
  'Expo Go on iOS': { system: 'ios', isExpoGo: true, hasFfmpeg: false },
};

const DAILY_ID = 'daily-rasi-palan';
const [BRIDE, GROOM, MATCH] = [1, 2, 3].map((n) => `00000000-0000-4000-8000-00000000000${n}`);
const simmamPalan = stored.palan.data.items[4].textTa;

/** A route that takes parameters needs an example here. */
const EXAMPLES: Record<string, string> = {
  '/festivals/[key]': '/festivals/deepavali',
  '/porutham/[id]': `/porutham/${MATCH}`,
  '/porutham/result': `/porutham/result?bride=${BRIDE}&groom=${GROOM}`,
  '/profiles/[id]': `/profiles/${BRIDE}`,
  '/profiles/[id]/edit': `/profiles/${BRIDE}/edit`,
};

for (const [name, model] of Object.entries(MODELS)) {
  describe(name, () => {
    test('a first launch fetches the palan, and neither schedules nor loads FFmpeg', async () => {
      const device = createDevice(model);
      device.served[`${TEST_PALAN_URL}/palan/2027-01-06.json`] = JSON.stringify(stored.palan.data);
      const app = await launch(device);
      await app.open('/rasi-palan');
      assert.ok(app.text('rasi-card-1').includes(stored.palan.data.items[0].textTa));
      assert.equal(device.requests.size, 0);
      assert.ok(!device.modulesAskedFor.has('FFmpegKitReactNativeModule'));
    });

    test('Home is drawn in the bundled fonts, which only Expo Go has to load', async () => {
      const device = createDevice(model, stored);
      const app = await launch(device);
      const used = app.shownViews().flatMap(({ props }) => props.fontFamily ?? []);
      assert.deepEqual(new Set(used), new Set(EMBEDDED_FONTS));
      assert.deepEqual(device.loadedFonts, model.isExpoGo ? EMBEDDED_FONTS : []);
    });

    test('every route shows a screen of its own', async (t) => {
      const app = await launch({ ...createDevice(model, stored), isAllowed: true });
      const seen = new Set<string>();
      for (const route of appRoutes()) {
        await t.test(route, async () => {
          const address = EXAMPLES[route] ?? route;
          assert.ok(!address.includes('['), `Add an example of ${route} to EXAMPLES.`);
          await app.open(address);
          const text = app.text();
          for (const fault of [commonText.crashTitle, commonText.missingPage, commonText.loading]) {
            assert.ok(!text.includes(fault), text);
          }
          assert.ok(!seen.has(text), `Another route's screen is showing: ${text}`);
          seen.add(text);
        });
      }
    });

    test('a tap on each tab leaves that one alone attached', async () => {
      const app = await launch({ ...createDevice(model, stored), isAllowed: true });
      const contents = {
        [screenNames.rasiPalan]: 'rasi-card-5',
        [screenNames.panchangam]: 'panchangam-date',
        [screenNames.profiles]: 'profile-row',
        [screenNames.home]: 'home-palan',
      };
      for (const [label, testID] of Object.entries(contents)) {
        await app.press(app.tab(label));
        assert.deepEqual(Object.values(contents).filter(app.find), [testID]);
      }
    });

    test('turning the reminder on gives the scheduler one daily 07:00 request', async () => {
      const device = createDevice(model, { palan: stored.palan });
      const app = await launch(device);
      await app.open('/rasi-palan');
      await app.press('choose-rasi-1');
      await app.open('/reminder');
      await app.flip('reminder-toggle', true);

      assert.deepEqual([...device.requests.keys()], [DAILY_ID]);
      const { content, trigger } = device.requests.get(DAILY_ID)!;
      const { channelId, ...time } = trigger;
      assert.deepEqual(time, { type: 'daily', hour: 7, minute: 0 });
      assert.equal(content.title, 'உங்கள் ராசி பலன்');
      assert.match(content.body, /மேஷ/);
      if (model.system === 'android' && !model.isExpoGo) assert.ok(device.channels.has(channelId));
      const { value, on } = app.get('reminder-toggle').props;
      assert.equal(model.system === 'ios' ? value : on, true);

      await app.flip('reminder-toggle', false);
      assert.equal(device.requests.size, 0);
    });

    test('a tap on the reminder starts the app on my palan, that once', async () => {
      const device = { ...createDevice(model, stored), isAllowed: true };
      device.lastTap = {
        actionIdentifier: 'expo.modules.notifications.actions.DEFAULT',
        notification: { request: { identifier: DAILY_ID, content: {} } },
      };
      assert.ok((await launch(device)).text('rasi-card-5').includes(simmamPalan));
      assert.ok((await launch(device)).find('home-palan'));
    });
  });
}

test('where FFmpeg cannot load, as on x86, the slideshow says that it cannot export', async () => {
  for (const hasFfmpeg of [true, false]) {
    const app = await launch(createDevice({ ...MODELS.Android, hasFfmpeg }));
    await app.open('/slideshow');
    const problems = Object.values(slideshowText.problems);
    assert.equal(
      problems.some((problem) => app.text().includes(problem)),
      !hasFfmpeg,
    );
  }
});

test('NativeWind’s classes reach the native views as styles', async () => {
  const app = await launch(createDevice(MODELS.Android));
  await app.open('/reminder');
  const { flexDirection, backgroundColor } = app.get('reminder-preview').props;
  assert.equal(flexDirection, 'row');
  assert.equal(typeof backgroundColor, 'number');

  await app.open('/profiles/new');
  const views = app.shownViews();
  assert.equal(app.get('save-profile').props.minHeight, 48);
  assert.equal(views.find(({ type }) => type === 'AndroidTextInput')!.props.minHeight, 48);
  assert.ok(views.some(({ type, props }) => type === 'RCTText' && props.textAlign === 'center'));
});

test('the app’s own exports are plain, and a native library’s keep their getters', () => {
  const bundle = readFileSync(bundlePath('android'), 'utf8');
  assert.ok(bundle.includes('.FESTIVAL_RULES='));
  assert.ok(bundle.includes('"scheduleNotificationAsync",{enumerable:!0,get:'));
});
