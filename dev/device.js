import { registerApp } from '../registerApp';
import { createDeviceServices } from '../src/services/createDeviceServices';
import { recordUncaughtErrors } from '../src/services/recordUncaughtErrors';
import { createDevMenuBilling } from './devMenuBilling';

const deviceServices = createDeviceServices();

recordUncaughtErrors(deviceServices.errorLog);
registerApp({ ...deviceServices, billing: createDevMenuBilling(deviceServices) });
