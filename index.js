import { registerApp } from './registerApp';
import { createDeviceServices } from './src/services/createDeviceServices';
import { recordUncaughtErrors } from './src/services/recordUncaughtErrors';

const services = createDeviceServices();

recordUncaughtErrors(services.errorLog);
registerApp(services);
