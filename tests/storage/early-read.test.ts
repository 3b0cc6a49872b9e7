import AsyncStorage from '@react-native-async-storage/async-storage';
import { fireEvent, screen } from 'expo-router/testing-library';

import { storedElsewhere } from '@/lib/app/lifecycle';
import { markBackedUp, selectCountNotBackedUp, storedStamps } from '@/lib/backup/slice';
import { storedPreferences } from '@/lib/preferences/slice';
import { screenNames } from '@/lib/tamil/navigation';

import fixture from '../fixtures/storage-format-1.json';
import * as app from '../support/app';
import { entriesOf, openEverything } from './fixtures';

const tapProfiles = () => fireEvent.press(screen.getByRole('tab', { name: screenNames.profiles }));

beforeEach(async () => {
  await app.freshPhone({ permission: 'granted' });
  await AsyncStorage.multiSet(entriesOf(fixture));
});

test('after Home, the profile list is whole in its first frame', async () => {
  await app.launch();
  tapProfiles();
  expect(screen.getAllByTestId('profile-row')).toHaveLength(2);
  expect(screen.getByTestId('backup-hint')).toBeOnTheScreen();
});

test('a slow read of the records holds up neither Home nor the saving of a choice', async () => {
  jest.mocked(AsyncStorage.getAllKeys).mockImplementation(() => new Promise(() => {}));
  await app.launch();
  expect(screen.getByTestId('home-panchangam')).toBeOnTheScreen();
  await app.go('/rasi-palan');
  await app.press('choose-rasi-2');
  expect((await storedPreferences.selectedRasi.read()).data).toBe(2);
});

test('a read that fails behind Home is tried again when the list opens', async () => {
  jest.mocked(AsyncStorage.getAllKeys).mockRejectedValueOnce(new Error('busy'));
  await app.launch();
  expect(screen.queryByTestId('storage-notice')).toBeNull();
  tapProfiles();
  await app.wait();
  expect(screen.getAllByTestId('profile-row')).toHaveLength(2);
});

test('a backup saved in another browser tab counts in this one', async () => {
  const [here, other] = [await openEverything(), await openEverything()];
  expect(selectCountNotBackedUp(here.getState())).toBe(3);
  await other.dispatch(markBackedUp(other.getState().family.records));
  await here.dispatch(storedElsewhere(storedStamps.name));
  expect(selectCountNotBackedUp(here.getState())).toBe(0);
});
