import { setAudioModeAsync } from 'expo-audio';
import pTimeout from 'p-timeout';
import { Platform } from 'react-native';
import { URGENT_TIMEOUT_MS } from '../config/timeouts';

/**
 * 'mixWithOthers' requests no Android audio focus, so a call does not pause playback. Omitted fields reset to their defaults.
 * `shouldRouteThroughEarpiece` must stay unset: only then does the patched expo-audio leave an Android call's speakerphone alone.
 */
const AUDIO_MODE = { playsInSilentMode: true, shouldPlayInBackground: true, interruptionMode: 'mixWithOthers' };

/** Makes sound play in the background and with the iOS silent switch on. If the call fails or hangs, playback uses the current mode. */
export const applyAudioMode = (errorLog) =>
  pTimeout(setAudioModeAsync(AUDIO_MODE), { milliseconds: URGENT_TIMEOUT_MS }).catch((error) =>
    errorLog.recordError('audio.applyAudioMode', error)
  );

/** Only on iOS do speech and dictation share the players' audio session. */
export const applySpeechAudioMode = async (errorLog) => {
  if (Platform.OS === 'ios') await applyAudioMode(errorLog);
};
