import { screen } from '@testing-library/react-native';
import { CAMERA_STARTUP_DURATION_MS } from '../../../dev/camera.fake';
import { RECOGNITION_DURATION_MS } from '../../../dev/textRecognition.fake';
import { CAMERA_START_TIMEOUT_MS } from '../../../src/config/signals';
import { fillFields, submitForm } from '../../utils/formActions';
import { openPantry, readPantryItems } from '../../utils/pantryActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, pressControl, renderApp } from '../../utils/renderApp';

let services;

const openScanner = async () => {
  await openPantry();
  await pressButton('Escanear fecha');
  await advanceTime(CAMERA_STARTUP_DURATION_MS);
};

const renderScanner = async () => {
  await renderApp(services);
  await openScanner();
};

const scanLabel = async (text) => {
  await emitDeviceEvent(() => services.camera.setLabelText(text));
  await pressButton('Leer fecha');
  await advanceTime(RECOGNITION_DURATION_MS);
};

beforeEach(() => {
  services = createTestServices();
});

describe('confirmation', () => {
  beforeEach(renderScanner);

  test('acceptance check 4: "08/2024" is confirmed as 31/08/2024 and saved with an expired badge', async () => {
    await scanLabel('08/2024');
    expect(screen.getByText('31/08/2024')).toBeOnTheScreen();
    expect(await readPantryItems(services)).toEqual([]);

    await pressButton('Usar esta fecha');
    await pressButton('Otro producto');
    await submitForm({ Nombre: 'Atún' });

    expect(screen.getByRole('button', { name: /^Atún/ })).toHaveTextContent(/Caducado/);
    expect(await readPantryItems(services)).toMatchObject([{ expires: '2024-08-31', addedVia: 'scan' }]);
  });

  test('the second of two plausible dates can be selected', async () => {
    await scanLabel('02.03.28\n02.03.29');

    await pressControl('radio', '2 de marzo de 2028');
    await pressButton('Usar esta fecha');
    await pressButton('Otro producto');

    expect(screen.getByLabelText('Fecha de caducidad')).toHaveDisplayValue('02/03/2028');
  });

  test('a misread date can be corrected before saving', async () => {
    await scanLabel('17/06/2028');
    await pressButton('Usar esta fecha');
    await pressButton('Otro producto');

    await submitForm({ Nombre: 'Atún', 'Fecha de caducidad': '17/08/2028' });

    expect(await readPantryItems(services)).toMatchObject([{ expires: '2028-08-17' }]);
  });

  test('a second photo replaces the date', async () => {
    await scanLabel('17/06/2028');
    await pressButton('Repetir la foto');
    await advanceTime(CAMERA_STARTUP_DURATION_MS);

    await scanLabel('17/08/2028');

    expect(screen.getByRole('radio', { checked: true })).toHaveAccessibleName('17 de agosto de 2028');
  });

  test('a label without a date shows an alert', async () => {
    await scanLabel('Peso neto 240 g');

    expect(screen.getByRole('alert')).toHaveTextContent(/^No se ve ninguna fecha/);
  });

  test('a scan succeeds after a label without a date', async () => {
    await scanLabel('Peso neto 240 g');

    await scanLabel('CAD 17 JUN 2028');

    expect(screen.getByText('17/06/2028')).toBeOnTheScreen();
  });
});

describe('from an open form', () => {
  beforeEach(async () => {
    await renderApp(services);
    await openPantry();
    await pressButton('Añadir producto');
    await pressButton(/^Chorizo/);
    await fillFields({ Cantidad: '3' });
    await pressButton('Escanear fecha');
    await advanceTime(CAMERA_STARTUP_DURATION_MS);
  });

  test.each([
    ['(17)280630 (10)A123', '2028-06-30', 'useBy'],
    ['Cons. pref. 3ONOV27', '2027-11-30', 'bestBefore'],
  ])('"%s" is saved as %s, %s, with the typed values', async (text, expires, expiryKind) => {
    await scanLabel(text);
    await pressButton('Usar esta fecha');

    await pressButton('Guardar');

    expect(await readPantryItems(services)).toMatchObject([{ presetId: 'chorizo', qty: 3, expires, expiryKind, addedVia: 'scan' }]);
  });

  test('choosing to type the date returns to the typed values', async () => {
    await pressButton('Escribir la fecha');

    await submitForm({ 'Fecha de caducidad': '6/28' });

    expect(await readPantryItems(services)).toMatchObject([{ presetId: 'chorizo', qty: 3, addedVia: 'manual' }]);
  });
});

describe('failures', () => {
  test('a denied camera permission leads to manual entry after one camera prompt', async () => {
    services.permissions.setPromptResult('camera', 'denied');
    await renderScanner();
    expect(screen.queryByRole('button', { name: 'Leer fecha' })).toBeNull();

    await pressButton('Escribir la fecha');
    await pressButton('Otro producto');
    await submitForm({ Nombre: 'Atún', 'Fecha de caducidad': '6/28' });

    expect(await readPantryItems(services)).toMatchObject([{ expires: '2028-06-30', addedVia: 'manual' }]);
    expect(services.permissions.requestedNames).toEqual(['camera', 'notifications']);
  });

  test('a blocked permission opens the system settings only on request', async () => {
    services.permissions.setPermission('camera', 'blocked');
    await renderScanner();
    expect(services.permissions.settingsOpenCount).toBe(0);

    await pressButton('Permitir la cámara');

    expect(services.permissions.settingsOpenCount).toBe(1);
  });

  test('a camera that fails to start can be retried', async () => {
    services.camera.setMode('busy');
    await renderScanner();
    await advanceTime(CAMERA_START_TIMEOUT_MS);
    services.camera.setMode('working');

    await pressButton('Reintentar');
    await advanceTime(CAMERA_STARTUP_DURATION_MS);

    expect(screen.getByRole('button', { name: 'Leer fecha' })).toBeEnabled();
  });

  test('a failed capture shows an error', async () => {
    services.camera.setMode('captureFailing');
    await renderScanner();

    await scanLabel('08/2028');

    expect(screen.getByRole('alert')).toHaveTextContent(/^No se ha podido leer la foto/);
  });
});

describe('photo deletion', () => {
  test.each([
    ['a date is found', '08/2028', false],
    ['no date is found', '', false],
    ['recognition fails', '08/2028', true],
  ])('no photo remains when %s', async (_description, text, isFailing) => {
    services.textRecognition.setIsFailing(isFailing);
    await renderScanner();

    await scanLabel(text);

    expect(services.photos.countPhotos()).toBe(0);
  });

  test('no photo remains when the screen closes during recognition', async () => {
    await renderScanner();
    await pressButton('Leer fecha');
    expect(services.photos.countPhotos()).toBe(2);

    await pressButton('Volver');
    await advanceTime(RECOGNITION_DURATION_MS);

    expect(services.photos.countPhotos()).toBe(0);
  });

  test('launch deletes a photo left by a killed process', async () => {
    services.photos.createPhoto({ text: '08/2028', width: 3024, height: 4032 });

    await renderApp(services);

    expect(services.photos.countPhotos()).toBe(0);
  });
});

describe('with the flashlight on', () => {
  beforeEach(async () => {
    services.permissions.setPermission('camera', 'granted');
    await renderApp(services);
    await pressButton('Linterna');
    await pressButton('Volver');
    await openScanner();
  });

  test("the scanner's camera replaces the torch's", () => {
    expect(services.camera.isRunning()).toBe(true);
    expect(services.torch.isCameraRunning()).toBe(false);
  });

  test("the scanner's light starts on", () => {
    expect(screen.getByRole('button', { name: 'Apagar la luz' })).toBeOnTheScreen();
  });

  test('leaving the scanner restores the flashlight', async () => {
    await pressButton('Volver');

    expect(services.torch.isLit()).toBe(true);
  });
});
