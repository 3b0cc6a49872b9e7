import fs from 'node:fs';

import AsyncStorage from '@react-native-async-storage/async-storage';
import { fireEvent, screen } from 'expo-router/testing-library';

import { commonText } from '@/lib/tamil/common';
import { slideshowText as text } from '@/lib/tamil/slideshow';

import { healStorage, press, pressLabel, relaunch, type, wait } from '../support/app';
import { disk, filesIn } from './disk-stand-in';
import {
  DRAFT_KEY,
  expectProblem,
  isShown,
  draftFile,
  pickPhotos,
  reachTrimStep,
  reachVideoStep,
  storedDraft,
  openMakerBeforeEach,
} from './steps';

openMakerBeforeEach();

describe('the draft', () => {
  test("reopens at its step, even after the app's folder has moved", async () => {
    await reachTrimStep();
    await type(text.seconds, '45');
    fs.renameSync(disk.root, (disk.root += '-updated'));
    await relaunch('/slideshow');
    expect(screen.getByTestId('slideshow-window')).toHaveTextContent('0:45 – 1:15');
    expect(isShown('slideshow-problem')).toBe(false);
  });

  test('is kept when a photo is gone, which is marked', async () => {
    await pickPhotos(3);
    const before = await storedDraft();
    fs.rmSync(await draftFile(before.photoUris[1]));
    await relaunch('/slideshow');
    expectProblem('photos-gone');
    expect(screen.getByLabelText(text.photoGone(2))).toBeTruthy();
    expect(await storedDraft()).toEqual(before);
    await pressLabel(text.removePhoto(2));
    expect(isShown('slideshow-problem')).toBe(false);
  });

  test('is discarded only after asking, with its files', async () => {
    await reachVideoStep();
    await press('slideshow-discard');
    expect(filesIn('documents')).toHaveLength(2);
    await press('confirm');
    expect(await storedDraft()).toMatchObject({ step: 'photos', photoUris: [], audioUri: null });
    expect(filesIn('documents')).toEqual([]);
  });

  test('from a newer version is left untouched, with its files', async () => {
    await pickPhotos(2);
    await AsyncStorage.setItem(DRAFT_KEY, '{"format":99}');
    await relaunch('/slideshow');
    expect(isShown('storage-notice')).toBe(true);
    await pickPhotos(1);
    await relaunch('/slideshow');
    expect(await AsyncStorage.getItem(DRAFT_KEY)).toBe('{"format":99}');
    expect(filesIn('documents')).toHaveLength(3);
  });

  test('that is damaged is named, and removing it frees its files', async () => {
    await pickPhotos(2);
    await AsyncStorage.setItem(DRAFT_KEY, '{');
    await relaunch('/slideshow');
    expect(screen.getByTestId('storage-notice')).toHaveTextContent(/காணொளி வரைவு/);
    expect(filesIn('documents')).toHaveLength(2);
    await pressLabel(commonText.delete);
    await press('confirm');
    await relaunch('/slideshow');
    expect(isShown('storage-notice')).toBe(false);
    expect(filesIn('documents')).toEqual([]);
  });

  test('that 1.0.0 stored with a finished video opens with that video up to date', async () => {
    await reachVideoStep();
    const { earlierStarts, outputContent, ...older } = await storedDraft();
    fs.writeFileSync(await draftFile('video.mp4'), '');
    const data = { ...older, status: 'done', outputUri: 'video.mp4' };
    await AsyncStorage.setItem(DRAFT_KEY, JSON.stringify({ format: 1, data }));
    await relaunch('/slideshow');
    expect(isShown('slideshow-done')).toBe(true);
  });

  test('is not started afresh while storage cannot be read', async () => {
    await pickPhotos(2);
    jest.mocked(AsyncStorage.multiGet).mockRejectedValue(new Error('busy'));
    await relaunch('/slideshow');
    expect(isShown('slideshow-add-photos')).toBe(false);
    healStorage();
    fireEvent.press(screen.getAllByLabelText(commonText.retry).at(-1)!);
    await wait();
    expect(isShown('slideshow-photo-2')).toBe(true);
  });

  test('loses no file to a change that could not be saved', async () => {
    await pickPhotos(2);
    jest.mocked(AsyncStorage.multiSet).mockRejectedValue(new Error('full'));
    await pressLabel(text.removePhoto(1));
    expect(isShown('storage-notice')).toBe(true);
    expect(filesIn('documents')).toHaveLength(2);
  });
});
