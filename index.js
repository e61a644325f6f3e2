import { registerRootComponent } from 'expo';
import App from './App';
import { createDatabase } from './src/db/database';
import { createDeviceServices } from './src/services/createDeviceServices';
import { recordUncaughtErrors } from './src/services/recordUncaughtErrors';
import { registerTrackRecordingTask } from './src/tasks/trackRecording';

export const services = createDeviceServices();
const database = createDatabase(services.database);

recordUncaughtErrors(services.errorLog);
registerTrackRecordingTask(services, database);
registerRootComponent(() => <App services={services} database={database} />);
