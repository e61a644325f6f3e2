import { act, screen } from '@testing-library/react-native';
import { PROCESSING_TIMEOUT_MS } from '../../src/config/timeouts';
import { deviceServices } from '../utils/deviceServices';
import { createLocatedServices, POSITIONS } from '../utils/emergencyCallActions';
import { queryHeading, queryStep, startCompressions } from '../utils/guideActions';
import { advanceTime, pressButtons, renderApp } from '../utils/renderApp';
import { FAULT_MODES, injectFault, listAffectedMethods } from '../utils/serviceFaults';

const METRONOME_DURATION_MS = 2500;

/** With a permission and a network, launch reaches the location and billing services. */
const createFaultyServices = (serviceName, faultMode) => {
  const services = createLocatedServices(POSITIONS.paiporta);
  services.network.setIsOnline(true);
  injectFault(services, serviceName, faultMode);
  return services;
};

// Jest fails a test during which a rejection is unhandled.
describe.each(FAULT_MODES)('with a %s service', (faultMode) => {
  const serviceNames = Object.keys(deviceServices).filter((name) => listAffectedMethods(name, faultMode).length > 0);

  test.each(serviceNames)('the call screen dials 112: %s', async (serviceName) => {
    const services = createFaultyServices(serviceName, faultMode);
    const dialNumber = jest.spyOn(services.linking, 'dialNumber');
    await renderApp(services);

    await pressButtons('Llamar al 112', 'Llamar al 112');

    expect(dialNumber.mock.calls).toEqual([['112']]);
  });

  test.each(serviceNames)('Home is shown after the timeouts of launch and a call: %s', async (serviceName) => {
    await renderApp(createFaultyServices(serviceName, faultMode));
    await pressButtons('Llamar al 112', 'Llamar al 112', 'Volver');

    await act(() => jest.advanceTimersByTimeAsync(PROCESSING_TIMEOUT_MS));

    expect(queryHeading('Amparo')).toBeOnTheScreen();
  });

  test.each(serviceNames)('the metronome runs during compressions: %s', async (serviceName) => {
    const services = createFaultyServices(serviceName, faultMode);
    const playImpact = jest.spyOn(services.haptics, 'playImpact');
    await renderApp(services);

    await startCompressions();
    await advanceTime(METRONOME_DURATION_MS);

    expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
    expect(playImpact).toHaveBeenCalledTimes(5);
    expect(services.audio.isPlaying('metronome')).toBe(serviceName !== 'audio');
    expect(screen.queryByText('Sin sonido: sigue el círculo') !== null).toBe(serviceName === 'audio');
  });
});
