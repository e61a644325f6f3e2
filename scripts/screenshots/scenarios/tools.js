import { tapButton, tapControl } from '../pageActions';

const GRANTED = { cameraPermission: 'granted' };

const createScenario = (suffix, toolTitle, query, runSteps) => ({
  name: `tool-${suffix}`,
  query,
  run: async (page) => {
    await tapButton(page, toolTitle);
    await runSteps?.(page);
  },
});

const typeMessage = (page, text) => page.getByRole('textbox', { name: 'Mensaje' }).fill(text);

const waitForLetter = (page, character) => page.locator(`[aria-selected=true][aria-label^="${character}:"]`).waitFor();

export const scenarios = [
  createScenario('flashlight', 'Linterna', GRANTED),
  createScenario('flashlight-off', 'Linterna', GRANTED, (page) => tapButton(page, 'Apagar')),
  createScenario('flashlight-screen', 'Linterna', {}),
  createScenario('flashlight-home', 'Linterna', GRANTED, (page) => tapButton(page, 'Volver')),
  createScenario('flashlight-cpr', 'Linterna', GRANTED, async (page) => {
    await tapButton(page, 'Volver');
    await tapButton(page, 'No responde: RCP');
    await tapButton(page, 'Ir ya a las compresiones');
  }),
  createScenario('flashlight-compass', 'Linterna', GRANTED, async (page) => {
    await tapButton(page, 'Volver');
    await tapButton(page, 'Brújula');
  }),
  createScenario('sos', 'Luz SOS', GRANTED, (page) => waitForLetter(page, 'O')),
  createScenario('sos-screen', 'Luz SOS', {}, (page) => waitForLetter(page, 'O')),
  createScenario('whistle', 'Silbato', {}),
  createScenario('whistle-latched', 'Silbato', {}, (page) => tapControl(page, 'switch', 'Dejar sonando')),
  createScenario('morse', 'Morse', GRANTED, (page) => typeMessage(page, '¡2 niños aquí')),
  createScenario('morse-sending', 'Morse', GRANTED, async (page) => {
    await typeMessage(page, 'Estoy en el tejado');
    await tapButton(page, 'Enviar');
    await waitForLetter(page, 'O');
  }),
  createScenario('red-light', 'Luz roja', {}),
];
