import { createDatabase } from '../db/database';
import { createBlackoutStore } from './blackoutStore';
import { createConfirmationStore } from './confirmationStore';
import { createCountryStore } from './countryStore';
import { createDiagnosticsStore } from './diagnosticsStore';
import { createEntitlementStore } from './entitlementStore';
import { createIncidentRecorderStore } from './incident/incidentRecorderStore';
import { createIncidentStore } from './incident/incidentStore';
import { createMapStore } from './mapStore';
import { createMapTileStore } from './mapTileStore';
import { createNoticeStore } from './noticeStore';
import { createPackCatalogueStore } from './packCatalogueStore';
import { createPackStore } from './packStore';
import { createPlantFilterStore } from './plantFilterStore';
import { createPressStore } from './pressStore';
import { createReminderStore } from './reminderStore';
import { createSettingsStore } from './settingsStore';
import { createSilenceStore } from './silenceStore';
import { createSpeechStore } from './speechStore';
import { createTorchStore } from './torchStore';
import { createTrackingStore } from './trackingStore';
import { createUndoStore } from './undoStore';

/** Runs before Home's first frame, so it awaits nothing and must not throw. */
export const createStores = (services, database = createDatabase(services.database)) => {
  const settings = createSettingsStore(services);
  const entitlement = createEntitlementStore(services);
  const country = createCountryStore(services);
  const incident = createIncidentStore(services);
  return {
    settings,
    blackout: createBlackoutStore(services, database),
    confirmation: createConfirmationStore(),
    country,
    database,
    diagnostics: createDiagnosticsStore(services),
    entitlement,
    incident,
    incidentRecorder: createIncidentRecorderStore(incident, country),
    map: createMapStore(services),
    mapTiles: createMapTileStore(services),
    notice: createNoticeStore(),
    packCatalogue: createPackCatalogueStore(services, entitlement),
    packs: createPackStore(services, database),
    plantFilter: createPlantFilterStore(services),
    press: createPressStore(),
    reminders: createReminderStore(services, database, settings),
    silence: createSilenceStore(),
    speech: createSpeechStore(services, settings),
    torch: createTorchStore(services),
    tracking: createTrackingStore(services, database, settings),
    undo: createUndoStore(),
  };
};
