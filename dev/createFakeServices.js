import { createClockService } from '../src/services/clock';
import { createErrorLogService } from '../src/services/errorLog';
import { createFakeAppStateService } from './appState.fake';
import { createFakeAssistantService } from './assistant.fake';
import { createFakeAudioService } from './audio.fake';
import { createFakeBackupService } from './backup.fake';
import { createFakeBatteryService } from './battery.fake';
import { createFakeBillingService } from './billing.fake';
import { createFakeBrightnessService } from './brightness.fake';
import { createFakeCallStateService } from './callState.fake';
import { createFakeCameraService } from './camera.fake';
import { createFakeDatabaseService } from './database.fake';
import { createFakeFilesService } from './files.fake';
import { createFakeGeneratedAssetsService } from './generatedAssets.fake';
import { createFakeHapticsService } from './haptics.fake';
import { createFakeHeadingService } from './heading.fake';
import { createFakeImagePickerService } from './imagePicker.fake';
import { createFakeKeepAwakeService } from './keepAwake.fake';
import { createFakeKeyValueStoreService } from './keyValueStore.fake';
import { createFakeLinkingService } from './linking.fake';
import { createFakeLocaleService } from './locale.fake';
import { createFakeLocationService } from './location.fake';
import { createFakeMapTilesService } from './mapTiles.fake';
import { createFakeMapView } from './mapView.fake';
import { createFakeMediaVolumeService } from './mediaVolume.fake';
import { createFakeNetworkService } from './network.fake';
import { createFakeNotificationsService } from './notifications.fake';
import { createFakePacksService } from './packs.fake';
import { createFakePdfService } from './pdf.fake';
import { createFakePermissionsService } from './permissions.fake';
import { createFakePhotosService } from './photos.fake';
import { createFakePlantRecognizerService } from './plantRecognizer.fake';
import { createFakePoiDatabaseService } from './poiDatabase.fake';
import { createFakeSpeechService } from './speech.fake';
import { createFakeSpeechRecognitionService } from './speechRecognition.fake';
import { createFakeTextRecognitionService } from './textRecognition.fake';
import { createFakeTextSharingService } from './textSharing.fake';
import { createFakeTorchService } from './torch.fake';
import { createFakeTrackingService } from './tracking.fake';
import { createFakeUptimeService } from './uptime.fake';
import { createFakeUuidService } from './uuid.fake';

/**
 * The defaults describe a fresh install on a Spanish phone in airplane mode. `initialState` overrides them, for example
 * `{ locale: { languageCode: 'en' }, permissions: { location: 'granted' }, position: { lat, lon }, isOnline: true }`.
 */
export const createFakeServices = ({ sqlite3, ...initialState } = {}) => {
  const appState = createFakeAppStateService();
  const callState = createFakeCallStateService();
  const clock = createClockService();
  const keyValueStore = createFakeKeyValueStoreService();
  const errorLog = createErrorLogService({ clock, keyValueStore });
  const network = createFakeNetworkService(initialState.isOnline);
  const permissions = createFakePermissionsService(initialState.permissions);
  const location = createFakeLocationService({ appState, clock, permissions });
  const mapTiles = createFakeMapTilesService();
  const packs = createFakePacksService({ network });
  const photos = createFakePhotosService();
  const torch = createFakeTorchService({ appState, permissions });
  if (initialState.position) location.setPosition(initialState.position);

  return {
    appState,
    assistant: createFakeAssistantService({ errorLog, packs }),
    audio: createFakeAudioService({ callState, clock }),
    backup: createFakeBackupService(),
    battery: createFakeBatteryService(),
    billing: createFakeBillingService({ clock, network }),
    brightness: createFakeBrightnessService(),
    callState,
    camera: createFakeCameraService({ permissions, photos, torch }),
    clock,
    database: createFakeDatabaseService(sqlite3),
    errorLog,
    files: createFakeFilesService(),
    generatedAssets: createFakeGeneratedAssetsService(),
    haptics: createFakeHapticsService({ clock }),
    heading: createFakeHeadingService(),
    imagePicker: createFakeImagePickerService({ permissions, photos }),
    keepAwake: createFakeKeepAwakeService(),
    keyValueStore,
    linking: createFakeLinkingService(),
    locale: createFakeLocaleService(initialState.locale),
    location,
    mapTiles,
    MapView: createFakeMapView({ mapTiles }),
    mediaVolume: createFakeMediaVolumeService(),
    network,
    notifications: createFakeNotificationsService({ clock }),
    packs,
    pdf: createFakePdfService(),
    permissions,
    photos,
    plantRecognizer: createFakePlantRecognizerService({ packs, photos }),
    poiDatabase: createFakePoiDatabaseService(sqlite3),
    speech: createFakeSpeechService(),
    speechRecognition: createFakeSpeechRecognitionService({ callState, network, permissions }),
    textRecognition: createFakeTextRecognitionService({ photos }),
    textSharing: createFakeTextSharingService(),
    torch,
    tracking: createFakeTrackingService({ appState, errorLog, location, permissions }),
    uptime: createFakeUptimeService(),
    uuid: createFakeUuidService(),
  };
};
