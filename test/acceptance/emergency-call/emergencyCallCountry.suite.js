import { fireEvent, screen } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { createLocatedServices, openEmergencyCall, POSITIONS } from '../../utils/emergencyCallActions';
import { advanceTime, createTestServices, emitDeviceEvent, pressButton, pressControl, restartApp } from '../../utils/renderApp';

const openWithLocale = (locale) => {
  const services = createTestServices();
  services.locale.setLocale(locale);
  return openEmergencyCall(services);
};

const getCallButtonStyle = (number) =>
  StyleSheet.flatten(screen.getByRole('button', { name: new RegExp(`^(En .+, )?llamar al ${number}$`, 'i') }).props.style);

const listCallLabels = () =>
  screen.getAllByRole('button', { name: /^(En .+, )?llamar al \d+$/i }).map((button) => button.props.accessibilityLabel);

const searchCountry = async (query) => {
  await pressButton('Cambiar de país');
  fireEvent.changeText(screen.getByLabelText('Buscar país'), query);
  await advanceTime(0);
};

const selectMorocco = async () => {
  await searchCountry('marr');
  await pressControl('radio', 'Marruecos, 15');
};

test("abroad, shows the country's number before 112", async () => {
  await openEmergencyCall(createLocatedServices(POSITIONS.rabat));

  expect(listCallLabels()).toEqual(['Llamar al 15', 'Llamar al 112']);
});

describe('assumed country', () => {
  test("shows 112 before the number of the SIM's country, which a visitor has left", async () => {
    await openWithLocale({ simCountryCode: 'GB' });

    expect(listCallLabels()).toEqual(['Llamar al 112', 'En Reino Unido, llamar al 999']);
  });

  test("names the SIM's country and marks it as assumed", async () => {
    await openWithLocale({ simCountryCode: 'GB' });

    expect(screen.getByText('País supuesto')).toBeOnTheScreen();
    expect(screen.getByText('Reino Unido')).toBeOnTheScreen();
  });

  test("makes 112 as prominent as the country's number", async () => {
    await openWithLocale({ regionCode: 'US' });
    expect(getCallButtonStyle('112')).toEqual(getCallButtonStyle('911'));
  });

  test('offers 112 when no source names a country', async () => {
    await openWithLocale({ regionCode: null });

    expect(screen.getByText('Sin determinar')).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Llamar al 112' })).toBeOnTheScreen();
  });

  test('treats the country of a day-old position as assumed', async () => {
    const services = createLocatedServices();
    services.location.setLastKnownPosition({ ...POSITIONS.rabat, timestamp: Date.now() - 24 * 60 * 60 * 1000 });
    await openEmergencyCall(services);

    expect(screen.getByText('País supuesto')).toBeOnTheScreen();
    expect(screen.getByText('Marruecos')).toBeOnTheScreen();
  });

  test('is replaced by the country of a live fix', async () => {
    const { location } = await openEmergencyCall(createLocatedServices());
    await emitDeviceEvent(() => location.setPosition(POSITIONS.rabat));

    expect(screen.queryByText('País supuesto')).toBeNull();
    expect(getCallButtonStyle('112')).not.toEqual(getCallButtonStyle('15'));
  });
});

describe('country picker', () => {
  let services;

  beforeEach(async () => {
    services = await openEmergencyCall();
  });

  test('marks the current country', async () => {
    await pressButton('Cambiar de país');
    expect(screen.getByRole('radio', { checked: true })).toHaveAccessibleName('España, 112');
  });

  test('searches without regard to accents or case', async () => {
    await searchCountry('JAPON ');
    expect(screen.getByRole('radio')).toHaveAccessibleName('Japón, 119');
  });

  test('shows an empty state for a query without results', async () => {
    await searchCountry('zzz');
    expect(screen.getByText(/Ningún país coincide/)).toBeOnTheScreen();
  });

  test('restores the list when the query is cleared', async () => {
    await searchCountry('zzz');
    await pressButton('Borrar búsqueda');

    expect(screen.getByRole('radio', { name: 'Portugal, 112' })).toBeOnTheScreen();
  });

  test('returns to the call screen with the number of the selected country', async () => {
    await selectMorocco();
    await pressButton('En Marruecos, llamar al 15');

    expect(services.linking.dialledNumbers).toEqual(['15']);
  });

  test('Home shows the selected country as chosen, with its number first', async () => {
    await selectMorocco();
    await pressButton('Volver');

    expect(screen.getByRole('button', { name: 'Llamar al 15 o al 112' })).toHaveTextContent(/Marruecos \(país elegido por ti\)/);
  });

  test('keeps the selection after a restart', async () => {
    await selectMorocco();
    await restartApp(services);

    expect(screen.getByText(/Marruecos/)).toBeOnTheScreen();
  });

  test('returns to automatic detection', async () => {
    await selectMorocco();
    await pressButton('Cambiar de país');
    await pressButton('Detectar el país');

    expect(screen.getByText('España')).toBeOnTheScreen();
  });
});
