import { createDeviceServices } from '../../src/services/createDeviceServices';

// These libraries need their native module on import. With empty mocks, a factory that called one would throw.
jest.mock('@react-native-community/netinfo', () => ({}));
jest.mock('expo-audio', () => ({}));
jest.mock('expo-battery', () => ({}));
jest.mock('expo-image-manipulator', () => ({}));
jest.mock('expo-sqlite', () => ({}));

/** The real adapters, for their service and method names only. */
export const deviceServices = createDeviceServices();
