import { saveSampleData } from '../../../dev/sample-data';
import { TOOLS } from '../../../src/content/tools';
import { createLocatedServices, POSITIONS } from '../../utils/emergencyCallActions';
import { advanceTime, emitDeviceEvent, pressButton, pressControl, renderApp } from '../../utils/renderApp';

const NETWORK_GLOBAL_NAMES = ['fetch', 'WebSocket', 'XMLHttpRequest'];

/** The service methods that reach the network without the store's library. */
const NETWORK_METHODS = [
  ['billing', 'assertReachable'],
  ['packs', 'downloadPack'],
  ['packs', 'fetchCatalogue'],
  ['speechRecognition', 'downloadLanguage'],
];

/** Each is a tab, then the buttons to press. */
const NAVIGATION_PATHS = [
  ['Inicio', 'Llamar al 112'],
  ['Inicio', 'No responde: RCP', 'Leer en voz alta'],
  ['Inicio', 'Modo apagón', 'Activar modo apagón'],
  ...TOOLS.map(({ title }) => ['Inicio', title.es]),
  ['Inicio', 'Ajustes', 'Descargas'],
  ['Inicio', 'Ajustes', 'Plan gratuito', 'Restaurar'],
  ['Inicio', 'Ajustes', 'Tus datos', 'Exportar una copia'],
  ['Guías', 'Pregunta a Amparo'],
  ['Guías', 'Identificar una planta'],
  ['Guías', 'Plantas de tu zona'],
  ['Prepárate', 'Kits y mochilas'],
  ['Prepárate', 'Despensa', 'Escanear fecha', 'Leer fecha'],
  ['Familia', 'Compartir PDF'],
  ['Mapa', 'Mis rutas'],
];

const RESPONSE_DURATION_MS = 2000;

const originalGlobals = Object.fromEntries(NETWORK_GLOBAL_NAMES.map((name) => [name, global[name]]));

afterEach(() => Object.assign(global, originalGlobals));

test.each(NAVIGATION_PATHS.map((path) => [path.join(' > '), path]))(
  '%s makes no request for a free user who is online',
  async (_name, path) => {
    const [tabName, ...buttonNames] = path;
    const services = createLocatedServices(POSITIONS.paiporta);
    services.network.setIsOnline(true);
    await saveSampleData(services);
    const sendRequest = jest.fn();
    NETWORK_GLOBAL_NAMES.forEach((name) => (global[name] = sendRequest));
    NETWORK_METHODS.forEach(([serviceName, methodName]) => (services[serviceName][methodName] = sendRequest));
    // On Android, the map library checks its key on mounting.
    services.MapView = sendRequest;

    await renderApp(services);
    await pressControl('tab', tabName);
    for (const buttonName of buttonNames) {
      await pressButton(buttonName);
      await advanceTime(RESPONSE_DURATION_MS);
    }
    await emitDeviceEvent(() => services.appState.setIsForeground(true));

    expect(sendRequest).not.toHaveBeenCalled();
  }
);
