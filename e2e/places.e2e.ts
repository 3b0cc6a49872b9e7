import { expect, test } from '@playwright/test';

import { placeText } from '../lib/tamil/places';
import { press, tap } from './support/browser';

test('the list is fetched when the picker opens, and a PIN code’s place is remembered', async ({
  page,
}) => {
  const scripts: Promise<string>[] = [];
  page.on('response', (response) => {
    if (response.url().endsWith('.js')) scripts.push(response.text());
  });
  const hasList = async () => (await Promise.all(scripts)).some((text) => /=oddanchat/.test(text));

  await page.goto('/settings');
  await expect(page.getByTestId('place-picker')).toBeVisible();
  expect(await hasList()).toBe(false);
  await press(page.getByTestId('place-picker'));
  await page.getByTestId('place-search').fill('622 507');
  expect(await hasList()).toBe(true);
  await tap(page, /^திருமயம், /);
  await page.reload();
  await expect(page.getByTestId('place-picker')).toContainText('திருமயம்');
});

test('a loose match is announced, with the hint and the first place on a small screen', async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await page.goto('/settings');
  await press(page.getByTestId('place-picker'));
  await page.getByTestId('place-search').fill('Unlisted, Madurai');
  await expect(page.getByRole('alert').filter({ hasText: placeText.looseMatch })).toBeVisible();
  await expect(page.getByTestId('place-results').getByRole('button').first()).toBeInViewport();
});

test.describe('standing in Jaffna with the phone on Indian time', () => {
  test.use({
    timezoneId: 'Asia/Kolkata',
    geolocation: { latitude: 9.67, longitude: 80.025 },
    permissions: ['geolocation'],
  });

  test('the current location is Jaffna', async ({ page }) => {
    await page.goto('/settings');
    await press(page.getByTestId('place-picker'));
    await tap(page, placeText.whereIAm);
    await expect(page.getByTestId('place-picker')).toContainText('யாழ்ப்பாணம்');
  });
});
