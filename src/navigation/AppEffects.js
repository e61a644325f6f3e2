import LoggingBoundary from '../components/LoggingBoundary';
import { useEntitlementRefresh } from '../hooks/billing/useEntitlementRefresh';
import { useBlackoutHeartbeat } from '../hooks/blackout/useBlackoutHeartbeat';
import { useReserveAlerts } from '../hooks/blackout/useReserveAlerts';
import { useReserveNotifications } from '../hooks/blackout/useReserveNotifications';
import { useIncidentHeartbeat } from '../hooks/incident/useIncidentHeartbeat';
import { useTimerAlerts } from '../hooks/incident/useTimerAlerts';
import { useTimerNotifications } from '../hooks/incident/useTimerNotifications';
import { useReminderSchedule } from '../hooks/reminders/useReminderSchedule';
import { useReminderTaps } from '../hooks/reminders/useReminderTaps';
import { useTorchLifecycle } from '../hooks/tools/useTorchLifecycle';
import { useRecordingResumption } from '../hooks/tracks/useRecordingResumption';
import { useStartupTasks } from '../hooks/useStartupTasks';

const HOOKS = {
  useTorchLifecycle,
  useStartupTasks,
  useEntitlementRefresh,
  useBlackoutHeartbeat,
  useReserveAlerts,
  useReserveNotifications,
  useIncidentHeartbeat,
  useTimerAlerts,
  useTimerNotifications,
  useRecordingResumption,
  useReminderSchedule,
  useReminderTaps,
};

const HOOK_ELEMENTS = Object.entries(HOOKS).map(([hookName, useHook]) => {
  const HookHost = () => {
    useHook();
    return null;
  };

  return (
    <LoggingBoundary key={hookName} source={`app.${hookName}`}>
      <HookHost />
    </LoggingBoundary>
  );
});

/** Runs the hooks that outlive every screen. Each has its own boundary, so an error stops only that hook. */
const AppEffects = () => HOOK_ELEMENTS;

export default AppEffects;
