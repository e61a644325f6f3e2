import { createAppStateService } from './appState';
import { createAssistantService } from './assistant';
import { createAudioService } from './audio';
import { createBackupService } from './backup';
import { createBatteryService } from './battery';
import { createBillingService } from './billing';
import { createBrightnessService } from './brightness';
import { createCallStateService } from './callState';
import { createCameraService } from './camera';
import { createClockService } from './clock';
import { createDatabaseService } from './database';
import { createErrorLogService } from './errorLog';
import { createFilesService } from './files';
import { createGeneratedAssetsService } from './generatedAssets';
import { createHapticsService } from './haptics';
import { createHeadingService } from './heading';
import { createImagePickerService } from './imagePicker';
import { createKeepAwakeService } from './keepAwake';
import { createKeyValueStoreService } from './keyValueStore';
import { createLinkingService } from './linking';
import { createLocaleService } from './locale';
import { createLocationService } from './location';
import { createMapTilesService } from './map-tiles';
import { createMapView } from './mapView';
import { createMediaVolumeService } from './mediaVolume';
import { createNetworkService } from './network';
import { createNotificationsService } from './notifications';
import { createPacksService } from './packs';
import { createPdfService } from './pdf';
import { createPermissionsService } from './permissions';
import { createPhotosService } from './photos';
import { createPlantRecognizerService } from './plantRecognizer';
import { createPoiDatabaseService } from './poiDatabase';
import { createSpeechService } from './speech';
import { createSpeechRecognitionService } from './speechRecognition';
import { createTextRecognitionService } from './textRecognition';
import { createTextSharingService } from './textSharing';
import { createTorchService } from './torch';
import { createTrackingService } from './tracking';
import { createUptimeService } from './uptime';
import { createUuidService } from './uuid';

/** Runs before the first frame and outside the error boundary, so no factory may perform I/O or throw. */
export const createDeviceServices = () => {
  const clock = createClockService();
  const keyValueStore = createKeyValueStoreService();
  const errorLog = createErrorLogService({ clock, keyValueStore });

  return {
    appState: createAppStateService(),
    assistant: createAssistantService({ errorLog }),
    audio: createAudioService({ errorLog }),
    backup: createBackupService(),
    battery: createBatteryService(),
    billing: createBillingService({ clock, errorLog, keyValueStore }),
    brightness: createBrightnessService({ errorLog }),
    callState: createCallStateService(),
    camera: createCameraService(),
    clock,
    database: createDatabaseService(),
    errorLog,
    files: createFilesService({ errorLog }),
    generatedAssets: createGeneratedAssetsService(),
    haptics: createHapticsService({ errorLog }),
    heading: createHeadingService({ errorLog }),
    imagePicker: createImagePickerService(),
    keepAwake: createKeepAwakeService({ errorLog }),
    keyValueStore,
    linking: createLinkingService({ clock }),
    locale: createLocaleService({ errorLog }),
    location: createLocationService(),
    mapTiles: createMapTilesService({ errorLog }),
    MapView: createMapView({ errorLog, googleMapsApiKey: process.env.EXPO_PUBLIC_GOOGLE_MAPS_API_KEY }),
    mediaVolume: createMediaVolumeService(),
    network: createNetworkService(),
    notifications: createNotificationsService(),
    packs: createPacksService({ baseUrl: process.env.EXPO_PUBLIC_PACK_BASE_URL, errorLog }),
    pdf: createPdfService(),
    permissions: createPermissionsService(),
    photos: createPhotosService(),
    plantRecognizer: createPlantRecognizerService({ photos: createPhotosService() }),
    poiDatabase: createPoiDatabaseService({ generatedAssets: createGeneratedAssetsService() }),
    speech: createSpeechService({ errorLog }),
    speechRecognition: createSpeechRecognitionService({ errorLog }),
    textRecognition: createTextRecognitionService(),
    textSharing: createTextSharingService(),
    torch: createTorchService(),
    tracking: createTrackingService({ errorLog }),
    uptime: createUptimeService(),
    uuid: createUuidService(),
  };
};
