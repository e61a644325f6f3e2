import { useAppStore } from '../../context/StoresContext';
import { getTimerButton } from '../../helpers/incident/timers';
import { useChoiceRecorder } from '../../hooks/incident/useChoiceRecorder';
import { useIncidentTime } from '../../hooks/incident/useIncidentTime';
import { useTranslation } from '../../hooks/useTranslation';
import { selectCurrentIncident } from '../../stores/incident/incidentStore';
import Button from '../Button';

/** Starts a step's timer, or another occurrence of it. */
const TimerButton = ({ timerId }) => {
  const { localize } = useTranslation();
  const incident = useAppStore('incident', selectCurrentIncident);
  const recordChoice = useChoiceRecorder();
  const button = getTimerButton(incident, timerId, useIncidentTime(Boolean(incident)));
  if (!button) return null;

  return (
    <Button
      size={button.isRepeat ? 'small' : 'regular'}
      variant={button.isRepeat ? 'outline' : 'warning'}
      icon={button.isRepeat ? 'plus' : 'timer-outline'}
      label={localize(button.label)}
      onPress={() => recordChoice({ records: { kind: timerId } })}
    />
  );
};

export default TimerButton;
