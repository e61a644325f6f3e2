import { createFakeKeyValueStoreService } from '../../dev/keyValueStore.fake';
import { createClockService } from '../../src/services/clock';
import { createErrorLogService } from '../../src/services/errorLog';

export const createTestErrorLog = (keyValueStore = createFakeKeyValueStoreService()) =>
  createErrorLogService({ clock: createClockService(), keyValueStore });
