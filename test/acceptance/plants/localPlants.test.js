import { fireEvent, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import { expectSafetyControls, openLocalPlants, POISON_LINE_LABEL, queryPartUsed } from '../../utils/plantActions';
import { createTestServices, emitDeviceEvent, pressButton, pressControl, queryButton, renderApp, restartApp } from '../../utils/renderApp';

const TENERIFE_POSITION = { lat: 28.4874, lon: -16.3159 };

const selectRegion = async (regionName) => {
  await pressButton(/^Zona: /);
  await pressButton(regionName);
};

let services;

beforeEach(async () => {
  services = createTestServices();
  services.permissions.setPermission('location', 'granted');
  await renderApp(services);
  await openLocalPlants();
});

describe('the list', () => {
  test('covers all of Spain without a position', () => {
    expect(queryButton('Zona: Toda España')).toBeOnTheScreen();
  });

  test('takes its first region from the position', async () => {
    await emitDeviceEvent(() => services.location.setPosition(TENERIFE_POSITION));

    expect(queryButton('Zona: Canarias')).toBeOnTheScreen();
  });

  test('only offers the region of the position after the user chose another', async () => {
    await selectRegion('Pirineos');

    await emitDeviceEvent(() => services.location.setPosition(TENERIFE_POSITION));

    expect(queryButton('Zona: Pirineos')).toBeOnTheScreen();
    expect(queryButton('Usar donde estoy: Canarias')).toBeOnTheScreen();
  });

  test('restores the region after a restart', async () => {
    await selectRegion('Baleares');

    await restartApp(services);
    await openLocalPlants();

    expect(queryButton('Zona: Baleares')).toBeOnTheScreen();
  });

  test('scrolls the selected terrain into view', () => {
    fireEvent(screen.getByRole('radio', { name: 'Todo', checked: true }), 'layout', { nativeEvent: { layout: { x: 448 } } });

    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ x: 400, animated: false });
  });

  test('does not scroll a terrain that was just pressed', async () => {
    await pressControl('radio', 'Costa');

    fireEvent(screen.getByRole('radio', { name: 'Costa', checked: true }), 'layout', { nativeEvent: { layout: { x: 448 } } });

    expect(ScrollView.prototype.scrollTo).not.toHaveBeenCalledWith({ x: 400, animated: false });
  });

  test.each([
    ['region', () => selectRegion('Canarias')],
    ['terrain', () => pressControl('radio', 'Costa')],
    ['use', () => pressControl('radio', 'Peligrosas')],
  ])('filters by %s', async (filterName, applyFilter) => {
    expect(queryButton('Arándano')).toBeOnTheScreen();

    await applyFilter();

    expect(queryButton('Arándano')).toBeNull();
  });

  test('drops the coast filter in a landlocked region', async () => {
    await pressControl('radio', 'Costa');

    await selectRegion('Pirineos');

    expect(screen.queryByRole('radio', { name: 'Costa' })).toBeNull();
    expect(screen.getByRole('radio', { name: 'Todo' })).toBeChecked();
  });

  test('dials the poison line', async () => {
    await pressButton(POISON_LINE_LABEL);

    expect(services.linking.dialledNumbers.map((number) => number.replaceAll(' ', ''))).toEqual(['+34915620420']);
  });
});

describe('the detail', () => {
  test('shows the part used with the warning and both numbers', async () => {
    await pressButton('Arándano');

    expect(queryPartUsed('vaccinium-myrtillus')).toBeOnTheScreen();
    expectSafetyControls();
  });

  test('replaces the part used of an expertOnly species with a warning', async () => {
    await pressButton('Ajo de oso');

    expect(screen.getByRole('alert')).toHaveTextContent('Confundirla puede matar');
    expect(queryPartUsed('allium-ursinum')).toBeNull();
  });

  test('opens a look-alike', async () => {
    await pressButton('Arándano');

    await pressButton(/^Belladona\. Puede matar/);

    expect(screen.getByRole('alert')).toHaveTextContent('Puede matar');
  });

  test('shows a message when the build has no fruit photo', async () => {
    await pressButton('Arándano');

    expect(screen.getByText(/El dibujo muestra el fruto/)).toBeOnTheScreen();
  });

  test('shows a built fruit photo with its credit', async () => {
    const credit = { author: 'Ana', licence: 'CC BY 4.0', originUrl: 'https://example.org/photo', width: 800, height: 600 };
    services.generatedAssets.setAsset('plant-photos/vaccinium-myrtillus.jpg', 1);
    services.generatedAssets.setAsset('plant-photos/vaccinium-myrtillus.json', credit);

    await pressButton('Arándano');

    expect(screen.getByLabelText('Foto del fruto: Arándano')).toBeOnTheScreen();
    expect(screen.getByText('Foto: Ana · CC BY 4.0 · reducida')).toBeOnTheScreen();
  });

  test('opens from Home as a favourite', async () => {
    await pressButton('Arándano');
    await pressButton('Añadir a favoritos');
    await restartApp(services);

    await pressButton('Favorito: Arándano');

    expect(screen.getByText('Vaccinium myrtillus')).toBeOnTheScreen();
  });
});
