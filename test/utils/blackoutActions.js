import { DEFAULT_HOUSEHOLD } from '../../src/config/household';
import { createDatabase } from '../../src/db/database';
import { saveHousehold } from '../../src/db/householdRepository';
import { emitDeviceEvent, pressButton, pressButtons, renderApp } from './renderApp';

export const WATER_TASK_TITLE = 'Llena botellas y ollas de agua';

export const openBlackout = async (initialServices) => {
  const services = await renderApp(initialServices);
  await pressButton('Modo apagón');
  return services;
};

/** Opens an event whose confirmed start is the current time. */
export const startBlackout = async (initialServices) => {
  const services = await openBlackout(initialServices);
  await pressButton('Activar modo apagón');
  await pressButton('Ahora mismo');
  return services;
};

export const resumeAppAfterHours = (services, hours) =>
  emitDeviceEvent(() => {
    jest.setSystemTime(Date.now() + hours * 60 * 60 * 1000);
    services.appState.setIsForeground(true);
  });

export const storeHousehold = (services, fields) =>
  createDatabase(services.database).runWrite((connection) => saveHousehold(connection, { ...DEFAULT_HOUSEHOLD, ...fields }));

export const enterReserveHours = (hours) => pressButtons('Reserva', ...Array(hours).fill('Una hora más'), 'Guardar reserva');
