import AsyncStorage from '@react-native-async-storage/async-storage';
import * as Location from 'expo-location';
import { screen } from 'expo-router/testing-library';

import { placeText } from '@/lib/tamil/places';

import * as app from '../support/app';

const location = Location as any;
const NEAR_MADURAI = { coords: { latitude: 9.93171, longitude: 78.12345 } };
const shownPlace = () => screen.getByTestId('place-picker');

beforeEach(async () => {
  await app.freshPhone({ zone: 'Asia/Kolkata' });
  location.hasServicesEnabledAsync.mockResolvedValue(true);
  location.requestForegroundPermissionsAsync.mockResolvedValue({ granted: true });
  location.getCurrentPositionAsync.mockResolvedValue(NEAR_MADURAI);
  await app.launch('/settings');
  await app.press('place-picker');
});

test('the current location becomes the nearest city, and its coordinates are not stored', async () => {
  await app.pressLabel(placeText.whereIAm);
  await app.relaunch('/panchangam');
  expect(shownPlace()).toHaveTextContent(/மதுரை/);
  const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
  expect(JSON.stringify(stored)).not.toMatch(/9\.9317|78\.1234/);
});

test.each([
  ['off', () => location.hasServicesEnabledAsync.mockResolvedValue(false)],
  [
    'denied',
    () => location.requestForegroundPermissionsAsync.mockResolvedValue({ granted: false }),
  ],
  ['unavailable', () => location.getCurrentPositionAsync.mockReturnValue(new Promise(() => {}))],
] as const)('location %s gives its message, and search still works', async (fault, arrange) => {
  arrange();
  await app.pressLabel(placeText.whereIAm);
  await app.wait(15_000);
  expect(screen.getByText(placeText.locationFaults[fault])).toBeOnTheScreen();
  await app.type(placeText.searchLabel, ' TRICHY ');
  expect(screen.getByText('திருச்சிராப்பள்ளி')).toBeOnTheScreen();
});

test('a fix that arrives after the sheet is closed changes nothing', async () => {
  location.getCurrentPositionAsync.mockReturnValue(
    new Promise((resolve) => setTimeout(resolve, 5000, NEAR_MADURAI)),
  );
  await app.pressLabel(placeText.whereIAm);
  await app.pressLabel('மூடுக');
  await app.wait(5000);
  expect(shownPlace()).toHaveTextContent(/^\W*சென்னை/);
});

test('with no match it suggests the nearest town', async () => {
  await app.type(placeText.searchLabel, 'zzxqqzzv');
  expect(screen.getByText(placeText.noMatch)).toBeOnTheScreen();
});

test('a loose match says so, and can still be picked', async () => {
  await app.type(placeText.searchLabel, 'Zzyzxpuram, Madurai');
  expect(screen.getByText(placeText.looseMatch)).toBeOnTheScreen();
  await app.pressLabel('மதுரை, மதுரை மாவட்டம், இந்தியா');
  expect(shownPlace()).toHaveTextContent(/மதுரை/);
});

test('half a PIN code asks for the rest, and a whole one finds its places', async () => {
  await app.type(placeText.searchLabel, '6000');
  expect(screen.getByText(placeText.noPinCode)).toBeOnTheScreen();
  await app.type(placeText.searchLabel, '600 004');
  expect(screen.getByText('மயிலாப்பூர்')).toBeOnTheScreen();
  expect(screen.queryByText(placeText.looseMatch)).toBeNull();
});
