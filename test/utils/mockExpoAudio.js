/** Mocks expo-audio, with patches/ applied, and the system audio state that it changes. */

const DEFAULT_IOS_SESSION = { category: 'soloAmbient', mode: 'default', canActivate: true };
const DEFAULT_ANDROID_AUDIO_MANAGER = { mode: 'normal', isSpeakerphoneOn: false };

export const iosSession = {};
export const androidAudioManager = {};
export const createAudioPlayer = jest.fn();
export const setAudioModeAsync = jest.fn();

const registeredPlayers = new Set();
let interruptedPlayers = [];

/** iOS keeps the session's mode when the category is set with options, as it is for 'mixWithOthers'. */
const setAudioMode = async ({ playsInSilentMode, interruptionMode, shouldRouteThroughEarpiece }) => {
  iosSession.category = playsInSilentMode ? 'playback' : 'ambient';
  if (!playsInSilentMode || interruptionMode === 'doNotMix') iosSession.mode = 'default';
  if (shouldRouteThroughEarpiece === undefined) return;
  androidAudioManager.mode = shouldRouteThroughEarpiece ? 'inCommunication' : 'normal';
  androidAudioManager.isSpeakerphoneOn = !shouldRouteThroughEarpiece;
};

/** As on both platforms, `playing` is false until buffering ends, and remove() does not stop playback. */
const createPlayer = () => {
  const player = {
    playing: false,
    isBuffering: false,
    isLoaded: false,
    currentTime: 0,
    play: jest.fn(() => {
      if (!iosSession.canActivate) throw new Error('Session activation failed');
      Object.assign(player, { playing: player.isLoaded, isBuffering: !player.isLoaded });
    }),
    pause: () => Object.assign(player, { playing: false, isBuffering: false }),
    seekTo: jest.fn(async (seconds) => {
      player.currentTime = seconds;
    }),
    setActiveForLockScreen: jest.fn(),
    remove: () => registeredPlayers.delete(player),
    release: jest.fn(),
  };
  registeredPlayers.add(player);
  return player;
};

/** An iOS call: the library pauses every playing player, and the session may refuse activation until the call ends. */
export const beginInterruption = ({ canActivate }) => {
  iosSession.canActivate = canActivate;
  interruptedPlayers = [...registeredPlayers].filter((player) => player.playing);
  interruptedPlayers.forEach((player) => player.pause());
};

/** The library resumes only the players that it paused and that are still registered. It needs no JavaScript to do so. */
export const endInterruption = () => {
  iosSession.canActivate = true;
  interruptedPlayers.filter((player) => registeredPlayers.has(player)).forEach((player) => player.play());
};

export const resetExpoAudio = () => {
  Object.assign(iosSession, DEFAULT_IOS_SESSION);
  Object.assign(androidAudioManager, DEFAULT_ANDROID_AUDIO_MANAGER);
  registeredPlayers.clear();
  createAudioPlayer.mockReset().mockImplementation(createPlayer);
  setAudioModeAsync.mockReset().mockImplementation(setAudioMode);
};
