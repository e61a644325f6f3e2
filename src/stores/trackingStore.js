import pTimeout from 'p-timeout';
import { createStore } from 'zustand';
import { DEVICE_TIMEOUT_MS } from '../config/timeouts';
import { endRecording, getRecording, insertRecording } from '../db/trackRecordingRepository';
import { getTrack } from '../db/trackRepository';
import { createTaskQueue } from '../helpers/async/taskQueue';
import { formatClockTime, formatDayAndMonth } from '../helpers/dates/timeFormat';
import { createTranslator } from '../i18n/translator';
import { selectLanguage } from './settingsStore';

/** Keeps location updates running exactly while the database has a recording. `isInterrupted` means that they could not be started. */
export const createTrackingStore = ({ clock, errorLog, tracking, uuid }, database, settings) => {
  const enqueueTask = createTaskQueue();

  const getTranslator = () => createTranslator(selectLanguage(settings.getState()));

  const createTrack = () => {
    const { language, translate } = getTranslator();
    const startedAt = clock.getCurrentTime();
    const date = formatDayAndMonth(startedAt, language);
    return { id: uuid.createUuid(), name: translate('tracks.defaultName', { date, time: formatClockTime(startedAt) }), startedAt };
  };

  const startUpdates = () => {
    const { translate } = getTranslator();
    return tracking.startUpdates({ notificationTitle: translate('tracks.recording'), notificationBody: translate('tracks.notification') });
  };

  return createStore((set, get) => {
    const applyRecordingState = async () => {
      let recording = null;
      try {
        recording = await database.runQuery(getRecording);
        await pTimeout(recording ? startUpdates() : tracking.stopUpdates(), { milliseconds: DEVICE_TIMEOUT_MS });
        set({ isInterrupted: false });
      } catch (error) {
        errorLog.recordError('tracking.synchronizeUpdates', error);
        set({ isInterrupted: recording !== null });
      }
    };

    return {
      isInterrupted: false,

      /** Never rejects. Calls are queued: the foregrounding after a permission prompt would otherwise stop the new recording. */
      synchronizeUpdates: () => enqueueTask(applyRecordingState),

      /** Resolves to the id of the new track, or of the one that is already being recorded. */
      startRecording: async () => {
        await database.runWrite(async (connection) => {
          if (!(await getRecording(connection))) await insertRecording(connection, createTrack());
        });
        const { trackId } = await database.runQuery(getRecording);
        await get().synchronizeUpdates();
        return trackId;
      },

      /** Resolves to the saved track, or to null if it had no points. */
      stopRecording: async (trackId) => {
        await database.runWrite((connection) => endRecording(connection, trackId, clock.getCurrentTime()));
        await get().synchronizeUpdates();
        return database.runQuery((connection) => getTrack(connection, trackId));
      },
    };
  });
};
