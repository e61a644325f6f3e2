import { PLANT_RESULT_PRESETS } from '../../dev/plantRecognizer.fake';
import { saveSampleIncidents } from '../../dev/sample-data/incidents';
import { sendQuestion, waitForAnswer } from '../utils/assistantActions';
import { enterReserveHours, storeHousehold } from '../utils/blackoutActions';
import { POSITIONS } from '../utils/emergencyCallActions';
import { fillFields } from '../utils/formActions';
import { takePhoto } from '../utils/plantActions';
import { advanceTime, pressButton, pressButtons, pressControl } from '../utils/renderApp';
import { typeQuery } from '../utils/searchActions';
import { sendMorseMessage, setIsCallActive } from '../utils/toolActions';
import { SAMPLE_EXPORT_TEXT } from '../utils/sampleExport';

const personId = 'person-carmen';
const listId = 'kit-home';
const trackId = 'sample-track';
const plantId = 'rubus-ulmifolius';
const recognition = PLANT_RESULT_PRESETS.blackberry;
const draft = { phraseIds: ['police', 'silent'], details: '' };

const blockCamera = ({ permissions }) => permissions.setPermission('camera', 'blocked');
const blockLocation = ({ permissions }) => permissions.setPermission('location', 'blocked');
const connectNetwork = ({ network }) => network.setIsOnline(true);
const waitForResponse = () => advanceTime(2000);
const startBlackout = () => pressButtons('Activar modo apagón', 'Ahora mismo');

const endBlackout = async () => {
  await startBlackout();
  await pressButton('Terminar apagón');
};

const askQuestion = async (question) => {
  await sendQuestion(question);
  await waitForAnswer();
};

/**
 * Each visit opens `entryRouteName` (by default `routeName`) with `params`, runs `interact(services)` and must end on `routeName`.
 * `configureFakes(services)` runs before the launch. `entitlement` defaults to 'paid'.
 */
export const SCREEN_VISITS = [
  { routeName: 'Home' },
  {
    routeName: 'Home',
    state: 'carer mode',
    entryRouteName: 'Settings',
    interact: async () => {
      await pressControl('switch', /cuidador/);
      await pressButton('Volver');
    },
  },
  {
    routeName: 'Home',
    state: 'open blackout',
    entryRouteName: 'Blackout',
    interact: async () => {
      await startBlackout();
      await pressButton('Volver');
    },
  },
  { routeName: 'Home', state: 'open incident', configureFakes: saveSampleIncidents },
  { routeName: 'Handover', params: { incidentId: 2 }, configureFakes: saveSampleIncidents },
  {
    routeName: 'Handover',
    state: 'removed entry',
    params: { incidentId: 1 },
    configureFakes: saveSampleIncidents,
    interact: () => pressButtons(/Convulsión/, /quitar$/),
  },
  { routeName: 'IncidentEntry', params: { incidentId: 2, entryId: 1 }, configureFakes: saveSampleIncidents },
  { routeName: 'IncidentHistory', configureFakes: saveSampleIncidents },
  { routeName: 'IncidentHistory', state: 'empty' },
  { routeName: 'Guides' },
  { routeName: 'Preparedness' },
  { routeName: 'Preparedness', state: 'locked level', entitlement: null, params: { levelId: 3 } },
  { routeName: 'Family' },
  { routeName: 'Family', state: 'medical cards', interact: () => pressControl('radio', 'Fichas') },
  { routeName: 'Family', state: 'insurance', interact: () => pressControl('radio', 'Seguros') },
  { routeName: 'OfflineMap' },
  { routeName: 'OfflineMap', state: 'locked', entitlement: null },

  { routeName: 'EmergencyCall' },
  { routeName: 'EmergencyCall', state: 'location blocked', configureFakes: blockLocation },
  { routeName: 'EmergencyCall', state: 'position pending', configureFakes: ({ location }) => location.setIsHanging(true) },
  { routeName: 'EmergencyCall', state: 'several numbers', configureFakes: ({ location }) => location.setPosition(POSITIONS.rabat) },
  {
    routeName: 'EmergencyCall',
    state: 'dial failure',
    configureFakes: ({ linking }) => linking.setIsFailing(true),
    interact: () => pressButton('Llamar al 112'),
  },
  { routeName: 'CountryPicker' },
  { routeName: 'HelpMessage', params: draft },
  { routeName: 'HelpMessage', state: 'location blocked', configureFakes: blockLocation },
  { routeName: 'HelpMessageDisplay', params: { draft } },
  { routeName: 'HelpMessageRecipient', params: { draft }, configureFakes: ({ location }) => location.setPosition(POSITIONS.paris) },
  {
    routeName: 'HelpMessageRecipient',
    state: 'rejected number',
    params: { draft },
    configureFakes: blockLocation,
    interact: async () => {
      await fillFields({ 'Número de móvil': '112' });
      await pressButton('Enviar a este número');
    },
  },
  { routeName: 'SpanishPhrases', configureFakes: ({ locale }) => locale.setLocale({ languageCode: 'en' }) },
  { routeName: 'Guide', params: { guideId: 'cpr' } },
  { routeName: 'Guide', state: 'question', params: { guideId: 'choking', ageGroup: 'adult' } },
  { routeName: 'Guide', state: 'metronome', params: { guideId: 'cpr', stepId: 'compressions', ageGroup: 'adult' } },
  {
    routeName: 'Guide',
    state: 'audio failure',
    params: { guideId: 'cpr', stepId: 'compressions', ageGroup: 'adult' },
    configureFakes: ({ audio }) => audio.setIsFailing(true),
    interact: waitForResponse,
  },
  {
    routeName: 'Guide',
    state: 'volume zero',
    params: { guideId: 'cpr', stepId: 'compressions', ageGroup: 'adult' },
    configureFakes: ({ mediaVolume }) => mediaVolume.setSystemVolume(0),
  },
  {
    routeName: 'Guide',
    state: 'exit confirmation',
    params: { guideId: 'cpr', stepId: 'compressions', ageGroup: 'adult' },
    interact: () => pressButton('Volver'),
  },
  { routeName: 'Guide', state: 'step overview', params: { guideId: 'cpr' }, interact: () => pressButton('Todos los pasos') },
  {
    routeName: 'Guide',
    state: 'paused by a call',
    params: { guideId: 'cpr' },
    interact: async (services) => {
      await pressButton('Leer en voz alta');
      await setIsCallActive(services, true);
    },
  },
  { routeName: 'Situations' },
  { routeName: 'Situations', state: 'second level', params: { indexPath: [3] } },
  { routeName: 'Blackout' },
  { routeName: 'Blackout', state: 'start time question', interact: () => pressButton('Activar modo apagón') },
  { routeName: 'Blackout', state: 'open event', interact: startBlackout },
  { routeName: 'BlackoutSummary', entryRouteName: 'Blackout', interact: endBlackout },
  { routeName: 'BlackoutHistory' },
  {
    routeName: 'Blackout',
    state: 'oxygen reserve',
    configureFakes: (services) => storeHousehold(services, { needsOxygen: true }),
    interact: () => enterReserveHours(2),
  },
  { routeName: 'BlackoutHousehold' },
  { routeName: 'BlackoutReserve' },
  { routeName: 'RadioFrequencyForm' },
  { routeName: 'Compass' },
  { routeName: 'Flashlight' },
  { routeName: 'Flashlight', state: 'screen light', configureFakes: blockCamera },
  { routeName: 'SosLight' },
  { routeName: 'SosLight', state: 'screen light', configureFakes: blockCamera },
  { routeName: 'Whistle' },
  { routeName: 'Morse' },
  { routeName: 'Morse', state: 'sending', interact: () => sendMorseMessage('SOS') },
  { routeName: 'RedLight' },
  { routeName: 'CarerTools' },

  { routeName: 'GuideCategory', params: { categoryId: 'first-aid' } },
  { routeName: 'Article', params: { guideId: 'water-purification' } },
  { routeName: 'Chooser', params: { categoryId: 'knots' } },
  { routeName: 'LocalPlants' },
  { routeName: 'PlantRegion' },
  { routeName: 'Plant', params: { plantId } },
  { routeName: 'Plant', state: 'poisonous', params: { plantId: 'conium-maculatum' } },
  { routeName: 'PlantPhoto' },
  { routeName: 'PlantPhoto', state: 'photo preview', interact: takePhoto },
  { routeName: 'PlantKey', params: {} },
  { routeName: 'PlantCandidates', params: { recognition } },
  { routeName: 'PlantChecklist', entryRouteName: 'PlantCandidates', params: { recognition }, interact: () => pressButton('Zarzamora') },
  {
    routeName: 'PlantChecklist',
    state: 'outcome',
    entryRouteName: 'PlantCandidates',
    params: { recognition },
    interact: () => pressButtons('Zarzamora', 'Ver el resultado'),
  },
  { routeName: 'Search' },
  { routeName: 'Search', state: 'results', interact: () => typeQuery('quemadura') },
  { routeName: 'Search', state: 'alarm', interact: () => typeQuery('mi hijo se ha bebido la lejía') },
  { routeName: 'Search', state: 'support', interact: () => typeQuery('no quiero seguir viviendo') },
  { routeName: 'Ask' },
  { routeName: 'Ask', state: 'answer', interact: () => askQuestion('¿cómo potabilizo agua?') },
  { routeName: 'Ask', state: 'dosage refusal', interact: () => askQuestion('¿cuánto paracetamol?') },

  { routeName: 'DeviceDiagnostics' },
  { routeName: 'LevelCelebration', params: { levelId: 0, currentLevelId: 1 } },
  { routeName: 'Kits' },
  { routeName: 'Kit', params: { listId } },
  { routeName: 'NewKit' },
  { routeName: 'EditKit', params: { list: { id: listId, name: 'Kit de casa' } } },
  { routeName: 'KitItemForm', params: { listId } },
  { routeName: 'KitWaterTransfer', params: { item: { listId, name: 'Agua', qty: 18, expires: null, isPacked: true, pantryLitres: 0 } } },
  { routeName: 'HouseholdForm' },
  { routeName: 'SupplyDetails' },
  { routeName: 'ShoppingList' },
  { routeName: 'RestockForm', params: { action: 'add', record: { name: 'Agua', qty: 2 }, isDateRequired: true } },
  { routeName: 'Pantry' },
  { routeName: 'Pantry', state: 'undo offered', interact: () => pressButton('Borrar Leche entera') },
  { routeName: 'PantryPresets' },
  { routeName: 'PantryItemForm' },
  { routeName: 'PantryItemForm', state: 'preset', params: { presetId: 'rice' } },
  { routeName: 'DateScanner' },
  { routeName: 'DateScanner', state: 'camera blocked', configureFakes: blockCamera },
  { routeName: 'ContactForm' },
  { routeName: 'ContactForm', state: 'validation errors', interact: () => pressButton('Guardar') },
  { routeName: 'MeetingPointForm' },
  { routeName: 'InsuranceForm', params: { insurance: { personId } } },
  { routeName: 'MedicalCard', params: { personId } },
  { routeName: 'MedicalQr', params: { personId } },
  { routeName: 'PersonForm', params: { personId } },

  { routeName: 'Tracks' },
  { routeName: 'Track', params: { trackId } },
  { routeName: 'TrackForm', params: { track: { id: trackId, name: 'Del coche al mirador' } } },
  { routeName: 'Retrace', params: { trackId } },
  { routeName: 'NearestPois' },
  { routeName: 'NearestPois', state: 'location blocked', configureFakes: blockLocation },
  { routeName: 'Poi', entryRouteName: 'NearestPois', interact: () => pressButton(/Biblioteca/) },
  { routeName: 'MapPacks', configureFakes: connectNetwork, interact: waitForResponse },
  { routeName: 'MapSources' },

  { routeName: 'Paywall' },
  { routeName: 'Paywall', state: 'plans', entitlement: null, configureFakes: connectNetwork, interact: waitForResponse },
  { routeName: 'Paywall', state: 'store unreachable', entitlement: null, interact: waitForResponse },
  { routeName: 'Settings' },
  { routeName: 'Downloads', configureFakes: connectNetwork, interact: waitForResponse },
  { routeName: 'UserData' },
  {
    routeName: 'DataImport',
    configureFakes: ({ files }) => files.setPickedFile({ text: SAMPLE_EXPORT_TEXT }),
    interact: () => pressButton('Elegir archivo'),
  },
  { routeName: 'AppInfo' },
];
