import { Asset } from 'expo-asset';
import { ILLUSTRATIONS } from '../../src/content/illustrations';
import { createAudioService } from '../../src/services/audio';
import { createGeneratedAssetsService } from '../../src/services/generatedAssets';
import { createFakeBillingService } from '../billing.fake';
import { createFakeServices } from '../createFakeServices';
import { createFakeDatabaseService } from '../database.fake';
import { createFakeKeyValueStoreService } from '../keyValueStore.fake';
import { connectFilesToBrowser } from './connectFilesToBrowser';
import { connectPdfToBrowser } from './connectPdfToBrowser';
import { createLocalTileReader } from './createLocalTileReader';
import { createPreviewSpeechService } from './createPreviewSpeechService';
import { addLogEntry, setControlValue } from './previewStore';

/** SQLite's WebAssembly build stores a database with this filename in window.localStorage. */
const DATABASE_FILENAME = ':localStorage:';

const connectDatabaseToPanel = (database) => ({
  ...database,
  deleteDatabase: () => database.deleteDatabase().then(() => setControlValue('database', 'working')),
});

const connectLinkingToPanel = (linking) => ({
  ...linking,
  dialNumber: (phoneNumber) => linking.dialNumber(phoneNumber).then(() => addLogEntry('Dialled', phoneNumber)),
  composeSms: (message) =>
    linking.composeSms(message).then(() => addLogEntry(`SMS to ${message.phoneNumber ?? 'a contact'}`, message.body)),
  searchMap: (query) => linking.searchMap(query).then(() => addLogEntry('Searched the map', query)),
  openUrl: (url) => linking.openUrl(url).then(() => addLogEntry('Opened', url)),
});

const connectMediaVolumeToPanel = (mediaVolume) => ({
  ...mediaVolume,
  setVolume: (volume) => mediaVolume.setVolume(volume).then(() => setControlValue('mediaVolume', 'normal')),
});

const connectPermissionsToPanel = (permissions) => ({
  ...permissions,
  requestPermission: async (name) => {
    const permission = await permissions.requestPermission(name);
    const state = permissions.getState(name);
    addLogEntry('Permission request', `${name}: ${state}`);
    setControlValue(`${name}Permission`, state);
    return permission;
  },
  openSystemSettings: () => permissions.openSystemSettings().then(() => addLogEntry('Opened', 'system settings')),
});

/** `isInMemory` is for a database that exceeds the quota of window.localStorage. */
export const createPreviewServices = (sqlite3, { isInMemory }) => {
  const fakeServices = createFakeServices({ sqlite3 });
  fakeServices.mapTiles.setTileReader(createLocalTileReader(sqlite3));
  fakeServices.photos.setImageUri(Asset.fromModule(ILLUSTRATIONS['plant-rubus-ulmifolius']).uri);

  return {
    ...fakeServices,
    audio: createAudioService(fakeServices),
    billing: createFakeBillingService(fakeServices, window.localStorage),
    database: connectDatabaseToPanel(createFakeDatabaseService(sqlite3, isInMemory ? ':memory:' : DATABASE_FILENAME)),
    files: connectFilesToBrowser(fakeServices.files),
    generatedAssets: createGeneratedAssetsService(),
    keyValueStore: createFakeKeyValueStoreService(window.localStorage),
    linking: connectLinkingToPanel(fakeServices.linking),
    mediaVolume: connectMediaVolumeToPanel(fakeServices.mediaVolume),
    pdf: connectPdfToBrowser(fakeServices.pdf),
    permissions: connectPermissionsToPanel(fakeServices.permissions),
    speech: createPreviewSpeechService(fakeServices),
    textSharing: { shareText: async (text) => addLogEntry('Shared', text) },
  };
};
