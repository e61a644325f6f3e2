import pTimeout from 'p-timeout';
import { tryDeviceCall } from './tryDeviceCall';

const PLAYBACK_CHECK_INTERVAL_MS = 2000;

/**
 * Loops `soundId` muted and keys it by volume, because starting a player takes too long for a Morse dot.
 * Calls `onFailureChange(hasFailed)` after each check of playback. Returns `{ setIsAudible, closeTone }`.
 */
export const openTone = ({ audio, errorLog }, soundId, onFailureChange) => {
  let volume = 0;

  const applyVolume = () => tryDeviceCall(errorLog, 'audio.setLoopVolume', () => audio.setLoopVolume(soundId, volume));

  const handleStart = () => {
    applyVolume();
    onFailureChange(false);
  };

  const handleError = (error) => {
    errorLog.recordError('audio.startMutedLoop', error);
    onFailureChange(true);
  };

  // The system pauses playback for a call or unplugged headphones, and may or may not resume it.
  const ensurePlayback = () => {
    if (tryDeviceCall(errorLog, 'audio.getLoopPosition', () => audio.getLoopPosition(soundId)) !== null) {
      onFailureChange(false);
      return;
    }
    const startAttempt = audio.startMutedLoop(soundId).then(handleStart);
    pTimeout(startAttempt, { milliseconds: PLAYBACK_CHECK_INTERVAL_MS }).catch(handleError);
  };

  ensurePlayback();
  const interval = setInterval(ensurePlayback, PLAYBACK_CHECK_INTERVAL_MS);

  return {
    setIsAudible: (isAudible) => {
      volume = isAudible ? 1 : 0;
      applyVolume();
    },
    closeTone: () => {
      clearInterval(interval);
      tryDeviceCall(errorLog, 'audio.stopLoop', () => audio.stopLoop(soundId));
    },
  };
};
