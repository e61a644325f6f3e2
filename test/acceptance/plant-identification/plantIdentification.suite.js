import { screen } from '@testing-library/react-native';
import { PLANT_RESULT_PRESETS } from '../../../dev/plantRecognizer.fake';
import { getPlant } from '../../../src/helpers/plants/plantLookup';
import { queryPaywall } from '../../utils/billingActions';
import { queryHeading } from '../../utils/guideActions';
import { expectSafetyControls, openCandidates, openIdentification, recognizePhoto, takePhoto } from '../../utils/plantActions';
import { pressButton, pressControl, renderApp } from '../../utils/renderApp';

const getButton = (name) => screen.getByRole('button', { name });

test('a free user gets the paywall', async () => {
  await renderApp();
  await pressControl('tab', 'Guías');

  await pressButton('Identificar una planta');

  expect(queryPaywall()).toBeOnTheScreen();
});

describe('with the model', () => {
  test('the five candidates show only their names', async () => {
    await openCandidates('blackberry');

    for (const { name, scientificName } of PLANT_RESULT_PRESETS.blackberry.plantIds.map(getPlant)) {
      expect(getButton(name.es)).toHaveTextContent(`${name.es}${scientificName}`);
    }
  });

  test('the candidate list warns of a deadly match at once', async () => {
    await openCandidates('fennel');

    expect(screen.getByRole('alert')).toHaveTextContent(/puede matar/);
    expectSafetyControls();
  });

  test('warns when the plant is probably unlisted', async () => {
    await openCandidates('unlisted');

    expect(screen.getByText(/no esté en esta guía/)).toBeOnTheScreen();
  });

  test('"none of these" warns against eating the plant', async () => {
    await openCandidates('blackberry');

    await pressButton('Ninguna de estas');

    expect(queryHeading('Sin identificar: no la comas')).toBeOnTheScreen();
  });

  test('the key narrows the candidates', async () => {
    await openCandidates('blackberry');
    await pressButton('Afinar con preguntas');

    for (const name of ['Mata o arbusto leñoso', 'De varias hojitas']) await pressControl('radio', name);
    await pressButton('Ver las parecidas');

    expect(getButton('Zarzamora')).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Morera' })).toBeNull();
  });

  test('a failed recognition falls back to the key', async () => {
    const { plantRecognizer } = await openIdentification('blackberry');
    plantRecognizer.setIsFailing(true);
    await takePhoto();

    await recognizePhoto();

    expect(screen.getByRole('alert')).toHaveTextContent(/No se ha podido analizar/);
    expect(getButton('Responder a las preguntas')).toBeEnabled();
  });

  test('leaving deletes every photo', async () => {
    const { photos } = await openIdentification('blackberry');
    await takePhoto();
    expect(photos.countPhotos()).toBeGreaterThan(0);

    await pressButton('Volver');

    expect(photos.countPhotos()).toBe(0);
  });
});

describe('without the model', () => {
  let services;

  beforeEach(async () => {
    services = await openIdentification();
  });

  test('the key finds a species with no photo', async () => {
    const answers = ['Árbol, con tronco', 'Agujas o escamas', null, 'Sin espinas', null, 'Baya o fruto carnoso', 'Rojo'];
    await pressButton('Seguir sin foto');

    for (const name of answers) await (name ? pressControl('radio', name) : pressButton('No lo sé'));

    expect(getButton('Tejo')).toBeOnTheScreen();
  });

  test('"none of these" leads to the next five matches', async () => {
    await pressButton('Seguir sin foto');
    await pressControl('radio', 'Árbol, con tronco');

    for (const name of ['Ver las parecidas', 'Ninguna de estas', 'Ver otras posibles']) await pressButton(name);

    expect(screen.getByText(/^De la 6 a la 10/)).toBeOnTheScreen();
  });

  test('the key shows a picked photo, with no permission request', async () => {
    await pressButton('Elegir de la galería');

    await pressButton('Responder a las preguntas');

    expect(getButton('Ampliar tu foto')).toBeOnTheScreen();
    expect(services.permissions.requestedNames).toEqual([]);
  });

  test('a blocked camera links to the system settings', async () => {
    services.permissions.setPermission('camera', 'blocked');
    await takePhoto();

    await pressButton('Permitir la cámara');

    expect(services.permissions.settingsOpenCount).toBe(1);
  });

  test('a cancelled camera can be opened again', async () => {
    services.imagePicker.setMode('cancelled');

    await takePhoto();

    expect(getButton('Hacer una foto')).toBeEnabled();
  });

  test('a failed picker shows an error', async () => {
    services.imagePicker.setMode('failing');

    await pressButton('Elegir de la galería');

    expect(screen.getByText(/No se ha podido abrir la foto/)).toBeOnTheScreen();
  });
});
