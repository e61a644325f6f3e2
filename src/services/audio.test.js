import { createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import { Platform } from 'react-native';
import { androidAudioManager, beginInterruption, endInterruption, resetExpoAudio } from '../../test/utils/mockExpoAudio';
import { SOUND_ASSETS } from '../content/sounds';
import { createAudioService } from './audio';

jest.mock('expo-audio', () => require('../../test/utils/mockExpoAudio'));

const errorLog = { recordError: jest.fn() };

const getPlayers = () => createAudioPlayer.mock.results.map(({ value }) => value);

let audio;

const finishBuffering = (currentTime) =>
  Object.assign(getPlayers().at(-1), { playing: true, isBuffering: false, isLoaded: true, currentTime });

const startPlayback = async (currentTime) => {
  await audio.startLoop('metronome');
  return finishBuffering(currentTime);
};

beforeEach(() => {
  resetExpoAudio();
  audio = createAudioService({ errorLog });
});

test('loops the sound on a player that keeps the audio session active', async () => {
  const player = await startPlayback(0);

  expect(createAudioPlayer).toHaveBeenCalledWith(SOUND_ASSETS.metronome, { keepAudioSessionActive: true });
  expect(player.loop).toBe(true);
  expect(player.play).toHaveBeenCalledTimes(1);
});

test('waits for an audio mode that ignores the silent switch and mixes with a call', async () => {
  const startPromise = audio.startLoop('metronome');

  expect(setAudioModeAsync).toHaveBeenCalledWith({
    playsInSilentMode: true,
    shouldPlayInBackground: true,
    interruptionMode: 'mixWithOthers',
  });
  expect(createAudioPlayer).not.toHaveBeenCalled();
  await startPromise;
});

test('starts a media session on Android, so that playback outlasts a long call', async () => {
  const platformMock = jest.replaceProperty(Platform, 'OS', 'android');
  const player = await startPlayback(0);
  platformMock.restore();

  expect(player.setActiveForLockScreen).toHaveBeenCalledWith(true, { title: 'Amparo' });
});

test('keeps the mode and the speakerphone of an Android call', async () => {
  Object.assign(androidAudioManager, { mode: 'inCall', isSpeakerphoneOn: false });

  await startPlayback(0);

  expect(androidAudioManager).toEqual({ mode: 'inCall', isSpeakerphoneOn: false });
});

test('plays when iOS refuses the audio mode', async () => {
  setAudioModeAsync.mockRejectedValue(new Error('Insufficient priority'));

  const player = await startPlayback(0);

  expect(player.play).toHaveBeenCalledTimes(1);
});

test('rejects when play throws, as on iOS during a call', async () => {
  beginInterruption({ canActivate: false });

  await expect(audio.startLoop('metronome')).rejects.toThrow('Session activation failed');
  expect(audio.getLoopPosition('metronome')).toBeNull();
});

test('plays nothing when stopLoop is called before startLoop resolves', async () => {
  const startPromise = audio.startLoop('metronome');
  audio.stopLoop('metronome');
  await startPromise;

  expect(createAudioPlayer).not.toHaveBeenCalled();
});

test('creates one player for concurrent startLoop calls', async () => {
  await Promise.all([audio.startLoop('metronome'), audio.startLoop('metronome')]);

  expect(getPlayers()).toHaveLength(1);
});

test('restarts a playing loop from position 0', async () => {
  const firstPlayer = await startPlayback(12);

  await audio.startLoop('metronome');

  expect(firstPlayer.playing).toBe(false);
  expect(audio.getLoopPosition('metronome')).toBe(0);
});

test('pauses and releases the player once on repeated stopLoop calls', async () => {
  const player = await startPlayback(3);

  audio.stopLoop('metronome');
  audio.stopLoop('metronome');

  expect(player.playing).toBe(false);
  expect(player.release).toHaveBeenCalledTimes(1);
});

test('reports the position in milliseconds', async () => {
  await startPlayback(1.5);

  expect(audio.getLoopPosition('metronome')).toBe(1500);
});

test('reports a null position after the system pauses playback', async () => {
  const player = await startPlayback(1.5);

  player.pause();

  expect(audio.getLoopPosition('metronome')).toBeNull();
});

describe('when an iOS call interrupts playback', () => {
  test('startLoop continues from resumePositionMs', async () => {
    await startPlayback(12);
    beginInterruption({ canActivate: true });

    await audio.startLoop('metronome', 12500);

    expect(audio.getLoopPosition('metronome')).toBe(12500);
  });

  test('startLoop plays although seekTo hangs', async () => {
    const player = await startPlayback(12);
    player.seekTo.mockReturnValue(new Promise(() => {}));
    beginInterruption({ canActivate: true });

    await audio.startLoop('metronome', 12500);

    expect(player.playing).toBe(true);
  });

  test('the library resumes the loop after the call, although startLoop rejected during it', async () => {
    await startPlayback(12);
    beginInterruption({ canActivate: false });
    await expect(audio.startLoop('metronome', 12500)).rejects.toThrow('Session activation failed');

    endInterruption();

    expect(audio.getLoopPosition('metronome')).toBe(12500);
  });

  test('a loop that is stopped during the call stays stopped', async () => {
    const player = await startPlayback(12);
    beginInterruption({ canActivate: false });
    audio.stopLoop('metronome');

    endInterruption();

    expect(player.playing).toBe(false);
  });

  test('startMutedLoop keeps the volume of the paused loop', async () => {
    await audio.startMutedLoop('whistle');
    finishBuffering(1);
    audio.setLoopVolume('whistle', 1);
    beginInterruption({ canActivate: true });

    await audio.startMutedLoop('whistle');

    expect(getPlayers().at(-1)).toMatchObject({ playing: true, volume: 1 });
  });
});

test('replaces a player that failed', async () => {
  const player = await startPlayback(12);
  Object.assign(player, { playing: false, isLoaded: false });

  await audio.startLoop('metronome', 12500);

  expect(player.release).toHaveBeenCalledTimes(1);
  expect(audio.getLoopPosition('metronome')).toBe(0);
});

test('startMutedLoop plays at volume 0', async () => {
  await audio.startMutedLoop('whistle');

  expect(getPlayers()[0]).toMatchObject({ volume: 0, loop: true, isBuffering: true });
});

test('startMutedLoop starts no media session on Android', async () => {
  const platformMock = jest.replaceProperty(Platform, 'OS', 'android');
  await audio.startMutedLoop('whistle');
  platformMock.restore();

  expect(getPlayers()[0].setActiveForLockScreen).not.toHaveBeenCalled();
});

test('setLoopVolume changes only the existing player of soundId', async () => {
  await audio.startLoop('metronome');
  await audio.startMutedLoop('whistle');

  audio.setLoopVolume('whistle', 0.5);
  audio.setLoopVolume('morse-tone', 0.2);

  expect(getPlayers().map(({ volume }) => volume)).toEqual([1, 0.5]);
});
