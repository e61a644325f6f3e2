import { pressButton } from '../../utils/renderApp';
import { getScreenColor, openTool, setIsForeground } from '../../utils/toolActions';

test('the screen is red at minimum brightness', async () => {
  const { brightness } = await openTool('Luz roja', 'denied');

  expect(getScreenColor('Luz roja')).toBe('#FF0000');
  expect(brightness.getLevel()).toBe(0);
});

test('it holds a wake lock', async () => {
  const { keepAwake } = await openTool('Luz roja', 'denied');

  expect(keepAwake.activeTags.size).toBe(1);
});

test.each(['Apagar', 'Volver', 'Llamada de emergencia al 112'])('pressing "%s" restores the brightness', async (buttonName) => {
  const { brightness } = await openTool('Luz roja');

  await pressButton(buttonName);

  expect(brightness.getLevel()).toBeNull();
});

test('the brightness is restored only while the app is in the background', async () => {
  const services = await openTool('Luz roja');

  await setIsForeground(services, false);
  expect(services.brightness.getLevel()).toBeNull();

  await setIsForeground(services, true);
  expect(services.brightness.getLevel()).toBe(0);
});

test('opening it turns the flashlight off', async () => {
  const { torch } = await openTool('Linterna');
  await pressButton('Volver');

  await pressButton('Luz roja');

  expect(torch.isLit()).toBe(false);
});
