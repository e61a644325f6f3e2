import { useState } from 'react';
import { formatRelativeDateTime } from '../../helpers/blackout/dateText';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ElapsedTime from './ElapsedTime';
import FoodDeadlines from './FoodDeadlines';
import StartTimeQuestion from './StartTimeQuestion';
import TimeEditor from './TimeEditor';

/** Asks for the start time of the open `event`. A deadline counted from an unconfirmed start could report spoiled food as safe. */
const EventStatus = ({ event, currentTime, onChangeStartTime }) => {
  const translator = useTranslation();
  const { translate } = translator;
  const [isEditing, setIsEditing] = useState(false);
  const openEditor = () => setIsEditing(true);
  const closeEditor = () => setIsEditing(false);

  const saveStartTime = (startedAt) => {
    closeEditor();
    onChangeStartTime(startedAt);
  };

  if (isEditing) {
    return (
      <TimeEditor
        title={translate('blackout.startEditorTitle')}
        initialTime={event.startedAt}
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
