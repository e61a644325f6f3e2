import { createAudioPlayer } from 'expo-audio';
import { Platform } from 'react-native';
import { SOUND_ASSETS } from '../content/sounds';
import { applyAudioMode } from './audioMode';

/** Without this option, iOS deactivates the audio session when the last player stops, even during speech. */
const PLAYER_OPTIONS = { keepAudioSessionActive: true };

/** `playing` stays false after play() until the file is buffered. */
const isRunning = (player) => player.playing || player.isBuffering;

/** A player that failed is not loaded, and play() has no effect on it. */
const isResumable = (player) => player.isLoaded && !isRunning(player);

const configureLoop = (player, { volume, hasMediaSession }) => {
  player.loop = true;
  player.volume = volume;
  // Android ends background playback after about three minutes unless the player has a media session.
  if (hasMediaSession && Platform.OS === 'android') player.setActiveForLockScreen(true, { title: 'Amparo' });
};

export const createAudioService = ({ errorLog }) => {
  const loopsBySoundId = new Map();

  const getPlayer = (soundId) => loopsBySoundId.get(soundId)?.player;

  const stopLoop = (soundId) => {
    const player = getPlayer(soundId);
    loopsBySoundId.delete(soundId);
    if (!player) return;
    player.pause();
    // remove() only unregisters the player; release() frees the native object.
    player.remove();
    player.release();
  };

  const playLoop = async (soundId, { resumePositionMs = 0, ...loopOptions }) => {
    // When a call ends, expo-audio on iOS resumes only the player that it paused, and JavaScript may be suspended by then.
    const previousPlayer = getPlayer(soundId);
    if (previousPlayer && !isResumable(previousPlayer)) stopLoop(soundId);
    const loop = { player: getPlayer(soundId) };
    loopsBySoundId.set(soundId, loop);

    await applyAudioMode(errorLog);
    const isCancelled = loopsBySoundId.get(soundId) !== loop;
    if (isCancelled) return;

    if (loop.player) {
      // The last two arguments are the iOS seek tolerances, which default to infinity.
      loop.player.seekTo(resumePositionMs / 1000, 0, 0).catch((error) => errorLog.recordError('audio.seekTo', error));
    } else {
      loop.player = createAudioPlayer(SOUND_ASSETS[soundId], PLAYER_OPTIONS);
      configureLoop(loop.player, loopOptions);
    }
    loop.player.play();
  };

  return {
    /**
     * Plays from position 0, also in the background. A loop that the system paused continues from `resumePositionMs`, at its volume.
     * Rejects if iOS cannot activate the audio session, as can happen during a call.
     */
    startLoop: (soundId, resumePositionMs) => playLoop(soundId, { volume: 1, hasMediaSession: true, resumePositionMs }),
    /** As `startLoop`, but at volume 0 and for the foreground: it leaves Android's single media session to the other loop. */
    startMutedLoop: (soundId) => playLoop(soundId, { volume: 0, hasMediaSession: false }),
    /** `volume` runs from 0 to 1, relative to the system volume. */
    setLoopVolume: (soundId, volume) => {
      const player = getPlayer(soundId);
      if (player) player.volume = volume;
    },
    stopLoop,
    /** Milliseconds into the file, or null when the loop is stopped or the system has paused it. */
    getLoopPosition: (soundId) => {
      const player = getPlayer(soundId);
      return player && isRunning(player) ? player.currentTime * 1000 : null;
    },
  };
};
