import fs from 'node:fs';

import { createAudioPlayer } from 'expo-audio';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Linking } from 'react-native';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { slideshowText as text, songNames } from '@/lib/tamil/slideshow';

import { press, pressLabel, relaunch, setAppState, type, wait } from '../support/app';
import { disk, filesIn } from './disk-stand-in';
import {
  COLOURS,
  ffmpeg,
  makeJoinedTrack,
  makeLettering,
  makeOppositePhase,
  makePhoto,
  makeQuietOpening,
  makeTrack,
  probe,
} from './media';
import {
  expectProblem,
  inCache,
  isShown,
  draftFile,
  pickPhotoFiles,
  pickPhotos,
  pickTrack,
  reachSongStep,
  reachTrimStep,
  storedDraft,
  openMakerBeforeEach,
} from './steps';

openMakerBeforeEach();

async function drag(gestureId: string, translation: object) {
  act(() => fireGestureHandler(getByGestureTestId(gestureId), [{}, translation, translation]));
  await wait();
}

describe('photos', () => {
  test('are fitted, kept outside the cache, and reordered by button or drag', async () => {
    await pickPhotos(4);
    const [a, b, c, d] = (await storedDraft()).photoUris;
    expect(probe(await draftFile(a)).video).toMatchObject({ width: 1080, height: 810 });
    expect(filesIn('cache')).toEqual([]);

    await pressLabel(text.moveDown(1));
    await drag('drag-photo-4', { translationY: -160 });
    expect((await storedDraft()).photoUris).toEqual([b, d, a, c]);
    await drag('drag-photo-1', { translationY: 9000 });
    await pressLabel(text.removePhoto(2));
    expect((await storedDraft()).photoUris).toEqual([d, c, b]);
    expect(filesIn('documents')).toHaveLength(3);
  });

  test('one is too few and 21 too many, and the draft is kept', async () => {
    await pickPhotos(1);
    await press('slideshow-next');
    expectProblem('too-few-photos');
    await pickPhotos(20);
    expectProblem('too-many-photos');
    expect(launchImageLibraryAsync).toHaveBeenLastCalledWith(
      expect.objectContaining({ selectionLimit: 19 }),
    );
    expect(await storedDraft()).toMatchObject({ step: 'photos', photoUris: [expect.any(String)] });
  });

  test('a corrupt one is named, and the others are added', async () => {
    fs.writeFileSync(inCache('உடைந்தது.jpg'), 'not a photo');
    await pickPhotoFiles([inCache('உடைந்தது.jpg'), makePhoto(inCache('good.jpg'), COLOURS[0])]);
    expectProblem('unreadable-photo');
    expect(screen.getByText('உடைந்தது.jpg')).toBeTruthy();
    expect((await storedDraft()).photoUris).toHaveLength(1);
  });

  test('a transparent one keeps its transparency, whatever it is called', async () => {
    await pickPhotoFiles([await makeLettering(inCache('lettering.jpg'))]);
    const file = await draftFile((await storedDraft()).photoUris[0]);
    expect(probe(file).video).toMatchObject({ codec_name: 'png', pix_fmt: 'rgba' });
  });

  test('a full disk is named as the cause', async () => {
    disk.freeBytes = 1000;
    await pickPhotos(2);
    expectProblem('disk-full');
  });

  test('closing the picker is no error, and a refusal offers the settings', async () => {
    await press('slideshow-add-photos');
    expect(isShown('slideshow-problem')).toBe(false);
    jest
      .mocked(launchImageLibraryAsync)
      .mockRejectedValueOnce(new Error('User rejected permissions'));
    await press('slideshow-add-photos');
    await press('slideshow-settings-link');
    expect(Linking.openSettings).toHaveBeenCalled();
  });
});

describe('the song', () => {
  test("one's own is measured, drawn and kept; a short one loops", async () => {
    await reachSongStep();
    await press('slideshow-next');
    expectProblem('no-song');
    ffmpeg(['-f', 'lavfi', '-i', 'sine=d=6,apad=whole_dur=12', inCache('என் "பாடல்" 5%.m4a')]);
    await pickTrack(inCache('என் "பாடல்" 5%.m4a'));
    const { ownTrack, audioUri } = await storedDraft();
    expect(ownTrack).toMatchObject({ uri: audioUri, title: 'என் "பாடல்" 5%' });
    expect(ownTrack.durationMs / 1000).toBeCloseTo(12, 1);
    expect([ownTrack.bars[15] > 95, ownTrack.bars[45]]).toEqual([true, 0]);
    expect(filesIn('cache')).toEqual([]);

    await press('slideshow-next');
    await press('slideshow-play');
    expect(screen.getByText(text.loops)).toBeTruthy();
    expect(jest.mocked(createAudioPlayer).mock.results[0].value.loop).toBe(true);
  });

  test.each([
    ['joined.mp3', 60, (file: string) => makeJoinedTrack(file, 'mp3')],
    ['joined.aac', 60, (file: string) => makeJoinedTrack(file, 'adts')],
    ['quiet-opening.aac', 270, makeQuietOpening],
    ['opposite-phase.wav', 40, makeOppositePhase],
  ])('%s is taken, at its true %i s', async (name, seconds, make) => {
    await reachSongStep();
    await pickTrack(make(inCache(name)));
    const { ownTrack } = await storedDraft();
    expect(ownTrack.durationMs / 1000).toBeCloseTo(seconds, 0);
    expect(ownTrack.bars[50]).toBeGreaterThan(50);
  });

  test('choosing one stops the one that is playing', async () => {
    await reachSongStep();
    await pressLabel(`${songNames.kummi.title}: ${text.listen}`);
    const player = jest.mocked(createAudioPlayer).mock.results[0].value;
    expect(player.release).not.toHaveBeenCalled();
    await press('slideshow-song:kavadi');
    expect(player.release).toHaveBeenCalled();
  });

  test('keeps its start while another is tried, even through a restart', async () => {
    await reachTrimStep();
    await type(text.seconds, '45');
    await press('slideshow-previous');
    await press('slideshow-song:kavadi');
    await pickTrack(makeTrack(inCache('own.wav'), 40));
    expect((await storedDraft()).trimStartMs).toBe(0);
    await relaunch('/slideshow');
    await press('slideshow-song:kummi');
    expect((await storedDraft()).trimStartMs).toBe(45_000);
  });

  const generated = (source: string) => (file: string) =>
    ffmpeg(['-f', 'lavfi', '-i', source, file]);
  const withUnknownCodec = (file: string) =>
    fs.writeFileSync(file, fs.readFileSync(makeTrack(file, 1)).fill(0x77, 20, 22));
  test.each([
    ['unreadable-track', 'notes.mp3', (file: string) => fs.writeFileSync(file, 'words')],
    ['unreadable-track', 'unknown-codec.wav', withUnknownCodec],
    ['no-audio', 'silence.wav', generated('anullsrc=d=2')],
    ['no-audio', 'silent-film.mp4', generated('color=d=1')],
    ['track-too-long', 'long.wav', generated('sine=r=1000:d=3602')],
    [
      'track-too-large',
      'large.wav',
      (file: string) => fs.truncateSync(makeTrack(file, 1), 201 * 2 ** 20),
    ],
  ] as const)('%s: %s is refused, and the earlier choice stays', async (kind, name, make) => {
    await reachSongStep();
    await press('slideshow-song:kavadi');
    make(inCache(name));
    await pickTrack(inCache(name));
    expectProblem(kind);
    expect(await storedDraft()).toMatchObject({ audioUri: 'song:kavadi', ownTrack: null });
    expect(filesIn('cache')).toEqual([]);
  });
});

test('the start is typed, stepped or dragged, and never passes the last that fits', async () => {
  await reachTrimStep();
  await type(text.seconds, '45');
  await pressLabel(text.secondLater);
  expect(screen.getByTestId('slideshow-window')).toHaveTextContent('0:46 – 1:16');

  await type(text.minutes, '9');
  await press('slideshow-next');
  expect(await storedDraft()).toMatchObject({ step: 'trim', trimStartMs: 46_000 });

  const waveform = screen.getByTestId('slideshow-waveform');
  fireEvent(waveform, 'layout', { nativeEvent: { layout: { width: 300 } } });
  await wait();
  await drag('drag-window', { translationX: 900 });
  expect((await storedDraft()).trimStartMs).toBe(1000 * waveform.props['aria-valuemax']);
  expect(screen.getByLabelText(text.secondLater)).toBeDisabled();
});

test('a refused start changes nothing, though its first digit alone would have fitted', async () => {
  await reachTrimStep();
  await pressLabel(text.secondLater);
  const before = await storedDraft();
  for (const typed of ['', '9', '99']) await type(text.seconds, typed);
  expect(screen.getByTestId('slideshow-next')).toBeDisabled();
  expect(screen.getByTestId('slideshow-window')).toHaveTextContent('0:01 – 0:31');
  expect(await storedDraft()).toEqual(before);
});

test('the preview plays from the start, fades on time, and stops at 30 s or on leaving', async () => {
  await reachTrimStep();
  await type(text.seconds, '45');
  await press('slideshow-next');
  await press('slideshow-play');
  const players = jest.mocked(createAudioPlayer).mock.results;
  expect(players[0].value.seekTo).toHaveBeenCalledWith(45, 0, 0);

  await wait(15_000);
  const layer = screen.getByTestId('slideshow-layer-1');
  expect(Math.abs(layer.props.style.opacity - 0.5)).toBeLessThan(0.06);
  await wait(15_000);
  expect(players[0].value.release).toHaveBeenCalled();

  await press('slideshow-play');
  await setAppState('background');
  expect(players[1].value.release).toHaveBeenCalled();
});
