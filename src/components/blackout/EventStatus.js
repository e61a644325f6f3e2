import { useState } from 'react';
import { useAppStore } from '../../context/StoresContext';
import { formatRelativeDateTime } from '../../helpers/blackout/dateText';
import { hasClockChanged } from '../../helpers/blackout/eventClock';
import { formatFullDateTime } from '../../helpers/dates/timeFormat';
import { useEventClock } from '../../hooks/blackout/useEventClock';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import ElapsedTime from './ElapsedTime';
import FoodDeadlines from './FoodDeadlines';
import StartTimeQuestion from './StartTimeQuestion';
import TimeEditor from './TimeEditor';

/** Asks for the start time of the open `event`. A deadline counted from an unconfirmed start could report spoiled food as safe. */
const EventStatus = ({ event, scrollViewRef }) => {
  const translator = useTranslation();
  const { language, translate } = translator;
  const { acceptWallClock, setStartTime } = useAppStore('blackout');
  const eventClock = useEventClock();
  const currentTime = eventClock.time;
  const [isEditing, setIsEditing] = useState(false);
  const openEditor = () => setIsEditing(true);
  const closeEditor = () => setIsEditing(false);

  const saveStartTime = (startedAt) => {
    closeEditor();
    setStartTime(event, startedAt);
  };

  if (hasClockChanged(eventClock)) {
    return (
      <>
        <ElapsedTime caption={translate('blackout.minimumDuration')} durationMs={currentTime - event.startedAt} />
        <Banner
          icon="clock-alert-outline"
          message={translate('blackout.clockChanged', { dateTime: formatFullDateTime(eventClock.wallTime, language) })}
        >
          <Button size="small" variant="warning" label={translate('blackout.acceptClock')} onPress={acceptWallClock} />
        </Banner>
      </>
    );
  }

  if (isEditing) {
    return (
      <TimeEditor
        title={translate('blackout.startEditorTitle')}
        initialTime={event.isStartConfirmed ? event.startedAt : currentTime}
        scrollViewRef={scrollViewRef}
        maxTime={currentTime}
        currentTime={currentTime}
        onSave={saveStartTime}
        onCancel={closeEditor}
      />
    );
  }

  if (!event.isStartConfirmed) {
    return <StartTimeQuestion recordedAt={event.startedAt} currentTime={currentTime} onSelect={saveStartTime} onOpenEditor={openEditor} />;
  }

  return (
    <>
      <ElapsedTime
        caption={translate('blackout.since', { dateTime: formatRelativeDateTime(event.startedAt, currentTime, translator) })}
        durationMs={currentTime - event.startedAt}
        action={
          <Button isIconOnly size="small" variant="tonal" icon="pencil" label={translate('blackout.editStart')} onPress={openEditor} />
        }
      />
      <FoodDeadlines startedAt={event.startedAt} currentTime={currentTime} />
    </>
  );
};

export default EventStatus;
