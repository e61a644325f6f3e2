import { createStore } from 'zustand';
import { isOneOf } from '../helpers/validation/predicates';
import { persistState } from './persistState';

const FLASHLIGHT_OWNER_ID = 'flashlight';

/** Longer than an emergency call. After this long in the background, the flashlight stays off on return. */
const FLASHLIGHT_RESUME_TIMEOUT_MS = 30 * 60 * 1000;

const isSource = isOneOf(['torch', 'screen']);

const PERSISTED_FIELDS = { preferredSource: isSource, sourcesByToolId: { isEntry: ([, source]) => isSource(source) } };

export const selectIsFlashlightOn = (state) => state.ownerId === FLASHLIGHT_OWNER_ID;

/** The app's only user of the torch service. The last caller of `acquireTorch` owns the torch; calls from any other are ignored. */
export const createTorchStore = ({ clock, errorLog, keyValueStore, torch }) => {
  let resumeDeadline = -Infinity;

  const createInitialState = (set, get) => {
    const releaseTorch = (ownerId) => {
      if (get().ownerId !== ownerId) return;
      torch.closeSession();
      set({ ownerId: null });
    };
    const handleCameraError = (error) => {
      errorLog.recordError('torch.openSession', error);
      releaseTorch(get().ownerId);
      set({ hasCameraFailed: true });
    };
    const acquireTorch = (ownerId) => {
      torch.openSession(handleCameraError);
      set({ ownerId, hasCameraFailed: false });
    };
    const setIsLit = (ownerId, isLit) => {
      if (get().ownerId === ownerId) torch.setIsLit(isLit);
    };
    const turnOnFlashlight = () => {
      acquireTorch(FLASHLIGHT_OWNER_ID);
      setIsLit(FLASHLIGHT_OWNER_ID, true);
    };
    const turnOffFlashlight = () => releaseTorch(FLASHLIGHT_OWNER_ID);

    return {
      ownerId: null,
      hasCameraFailed: false,
      /** 'torch' or 'screen', for a tool that is not in `sourcesByToolId`. Only the user can tell that the phone has no torch. */
      preferredSource: 'torch',
      sourcesByToolId: {},
      acquireTorch,
      releaseTorch,
      setIsLit,
      turnOnFlashlight,
      turnOffFlashlight,
      /** Applies to every tool. */
      setPreferredSource: (preferredSource) => set({ preferredSource, sourcesByToolId: {}, hasCameraFailed: false }),
      setToolSource: (toolId, source) => set({ sourcesByToolId: { ...get().sourcesByToolId, [toolId]: source }, hasCameraFailed: false }),
      handleBackground: () => {
        if (selectIsFlashlightOn(get())) resumeDeadline = clock.getCurrentTime() + FLASHLIGHT_RESUME_TIMEOUT_MS;
        turnOffFlashlight();
      },
      handleForeground: () => {
        if (get().hasCameraFailed) set({ hasCameraFailed: false });
        if (clock.getCurrentTime() < resumeDeadline) turnOnFlashlight();
        resumeDeadline = -Infinity;
      },
    };
  };

  return createStore(persistState(createInitialState, { errorLog, keyValueStore, name: 'torch', fields: PERSISTED_FIELDS }));
};
