import { registerRootComponent } from 'expo';
import App from './App';
import { createDatabase } from './src/db/database';
import { registerTrackRecordingTask } from './src/tasks/trackRecording';

/** Registers the background task and the root component on the `services` of an entry point. Both use one database connection. */
export const registerApp = (services, navigationRef) => {
  const database = createDatabase(services.database);
  registerTrackRecordingTask(services, database);
  registerRootComponent(() => <App services={services} database={database} navigationRef={navigationRef} />);
};
