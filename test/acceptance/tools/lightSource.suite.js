import { getControl, pressButton, pressButtons, pressControl, restartApp } from '../../utils/renderApp';
import { openTool } from '../../utils/toolActions';

let services;

beforeEach(async () => {
  services = await openTool('Morse');
  await pressControl('radio', 'Pantalla');
});

test.each(['Linterna', 'Luz SOS'])('selecting the screen in Morse leaves "%s" on the torch', async (toolTitle) => {
  await pressButtons('Volver', toolTitle);

  expect(services.torch.isCameraRunning()).toBe(true);
});

test('Morse keeps its own source after a restart', async () => {
  await restartApp(services);
  await pressButton('Morse');

  expect(getControl('radio', 'Pantalla')).toBeChecked();
});
