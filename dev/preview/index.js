import { createNavigationContainerRef } from '@react-navigation/native';
import { createRoot } from 'react-dom/client';
import { registerApp } from '../../registerApp';
import { saveSampleData } from '../sample-data';
import { GENERATED_DATA_SIZES, saveGeneratedData } from '../sample-data/generatedData';
import { saveGeneratedIncident, saveSampleIncidents } from '../sample-data/incidents';
import { stubAccessibilityFocus } from './accessibilityFocus';
import ControlPanel from './ControlPanel';
import { createPreviewServices } from './createPreviewServices';
import { emulateFontScaling } from './fontScaling';
import { showLightIndicators } from './lightIndicators';
import { usePreviewStore } from './previewStore';
import { emulateScreenDimensions } from './screenDimensions';
import { synchronizeControls } from './synchronizeControls';

const renderControlPanel = () => {
  const container = document.getElementById('control-panel');
  container.showPopover();
  createRoot(container).render(<ControlPanel />);
};

const loadSqlite = () => {
  // Each load would warn that the OPFS backend, which the preview does not use, is unavailable.
  window.sqlite3ApiConfig = { warn: () => {} };
  return window.sqlite3InitModule();
};

/** expo-audio's web player discards the promise of play(), which the browser rejects when the sound is stopped while it loads. */
const suppressInterruptedPlayback = (event) => {
  if (!event.reason?.message?.startsWith('The play() request was interrupted')) return;
  event.preventDefault();
  event.stopImmediatePropagation();
};

const startPreview = async () => {
  const { data } = usePreviewStore.getState().controlValues;
  const generatedDataSize = GENERATED_DATA_SIZES[data];
  const services = createPreviewServices(await loadSqlite(), { isInMemory: Boolean(generatedDataSize) });
  if (data === 'sample') await saveSampleData(services);
  if (data === 'incident') saveSampleIncidents(services);
  if (generatedDataSize) await saveGeneratedData(services, generatedDataSize);
  if (generatedDataSize) saveGeneratedIncident(services, generatedDataSize);
  window.addEventListener('unhandledrejection', suppressInterruptedPlayback, { capture: true });
  emulateScreenDimensions();
  emulateFontScaling();
  stubAccessibilityFocus();
  synchronizeControls(services);
  showLightIndicators(services);
  // Scripts open a screen through it.
  window.navigationRef = createNavigationContainerRef();
  registerApp(services, window.navigationRef);
  if (new URLSearchParams(window.location.search).get('panel') !== 'hidden') renderControlPanel();
};

startPreview();
