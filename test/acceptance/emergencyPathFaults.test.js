import { act, screen } from '@testing-library/react-native';
import { PROCESSING_TIMEOUT_MS } from '../../src/config/timeouts';
import { deviceServices } from '../utils/deviceServices';
import { createLocatedServices, POSITIONS } from '../utils/emergencyCallActions';
import { queryHeading, queryStep, startCompressions } from '../utils/guideActions';
import { advanceTime, pressButton, renderApp } from '../utils/renderApp';
import { FAULT_MODES, injectFault, listAffectedMethods } from '../utils/serviceFaults';

const METRONOME_DURATION_MS = 2500;

// Jest fails a test during which a rejection is unhandled.
describe.each(FAULT_MODES)('Home, the call and CPR work with a %s service', (faultMode) => {
  const serviceNames = Object.keys(deviceServices).filter((name) => listAffectedMethods(name, faultMode).length > 0);

  test.each(serviceNames)('%s', async (serviceName) => {
    // With a permission and a network, launch reaches the location and billing services.
    const services = createLocatedServices(POSITIONS.paiporta);
    services.network.setIsOnline(true);
    injectFault(services, serviceName, faultMode);
    const dialNumber = jest.spyOn(services.linking, 'dialNumber');
    const playImpact = jest.spyOn(services.haptics, 'playImpact');

    await renderApp(services);
    await pressButton('Llamar al 112');
    await pressButton('Llamar al 112');
    expect(dialNumber.mock.calls).toEqual([['112']]);

    await pressButton('Volver');
    await act(() => jest.advanceTimersByTimeAsync(PROCESSING_TIMEOUT_MS));
    expect(queryHeading('Amparo')).toBeOnTheScreen();

    await startCompressions();
    await advanceTime(METRONOME_DURATION_MS);
    expect(queryStep('cpr', 'compressions')).toBeOnTheScreen();
    expect(playImpact).toHaveBeenCalledTimes(5);
    expect(services.audio.isPlaying('metronome')).toBe(serviceName !== 'audio');
    expect(screen.queryByText('Sin sonido: sigue el círculo') !== null).toBe(serviceName === 'audio');
  });
});
