import { expect, test } from '@playwright/test';

import { screenNames } from '../lib/tamil/navigation';
import { openTab } from './support/browser';

test('each tab lies on top of all those visited before it', async ({ page }) => {
  const controls = {
    [screenNames.rasiPalan]: page.getByTestId('open-reminder'),
    [screenNames.panchangam]: page.getByTestId('date-picker'),
    [screenNames.profiles]: page.getByTestId('add-profile'),
    [screenNames.more]: page.getByRole('button', { name: screenNames.settings }),
    [screenNames.home]: page.getByTestId('home-date'),
  };
  await page.goto('/');
  for (const [name, control] of [...Object.entries(controls), ...Object.entries(controls)]) {
    await openTab(page, name);
    // Unlike a check that it is visible, this fails if anything is drawn over it.
    await control.click({ trial: true, timeout: 10_000 });
    await expect(control).toBeInViewport();
  }
});

test('a covered tab is out of reach and keeps the reader’s place, and Back leads to Home', async ({
  page,
}) => {
  await page.goto('/');
  await openTab(page, screenNames.rasiPalan);
  const lastCard = page.getByTestId('rasi-card-12');
  await lastCard.scrollIntoViewIfNeeded();
  await openTab(page, screenNames.more);
  await expect(lastCard).toBeHidden();
  await lastCard.getByTestId('choose-rasi-12').focus();
  await expect(lastCard.getByTestId('choose-rasi-12')).not.toBeFocused();

  await openTab(page, screenNames.rasiPalan);
  await expect(lastCard).toBeInViewport();
  await page.goBack();
  await expect(page.getByTestId('home-palan')).toBeVisible();
  await expect(page).toHaveURL('/');
});

test('the fonts do not wait for the script, which does not add them again', async ({ page }) => {
  const fontStates = () => page.evaluate(() => [...document.fonts].map(({ status }) => status));
  let sendScripts = () => {};
  const areScriptsDue = new Promise<void>((resolve) => (sendScripts = resolve));
  await page.route('**/*.js', (route) => areScriptsDue.then(() => route.continue()));
  await page.goto('/panchangam', { waitUntil: 'commit' });
  await expect.poll(fontStates).toEqual(['loaded', 'loaded', 'loaded']);

  sendScripts();
  await expect(page.getByTestId('fact-thithi')).toBeVisible();
  expect(await fontStates()).toHaveLength(3);
});
