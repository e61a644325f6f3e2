import { tapButton, tapControl } from '../pageActions';

const createScenario = (suffix, mediaVolume, buttonNames, runSteps) => ({
  name: `volume-hint-${suffix}`,
  query: { mediaVolume, cameraPermission: 'granted' },
  run: async (page) => {
    for (const buttonName of buttonNames) await tapButton(page, buttonName);
    await runSteps?.(page);
    await page.getByText('Sube el volumen', { exact: true }).waitFor();
  },
});

export const scenarios = [
  createScenario('compressions', 'zero', ['No responde: RCP', 'Ir ya a las compresiones']),
  createScenario('read-aloud-ios', 'zeroIos', ['No responde: RCP', 'Leer en voz alta']),
  createScenario('whistle', 'zero', ['Silbato']),
  createScenario('sos', 'zero', ['Luz SOS'], (page) => tapControl(page, 'switch', 'Con sonido')),
];
