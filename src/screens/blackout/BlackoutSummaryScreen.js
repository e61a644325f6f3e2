import { useRef } from 'react';
import EventOutcome from '../../components/blackout/EventOutcome';
import SaveFailureBanner from '../../components/blackout/SaveFailureBanner';
import BulletList from '../../components/BulletList';
import Button from '../../components/Button';
import IconButton from '../../components/IconButton';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import { BLACKOUT_TASKS } from '../../content/blackout';
import { useAppStore } from '../../context/StoresContext';
import { useArchivedEvents } from '../../hooks/blackout/useArchivedEvents';
import { useConfirmation } from '../../hooks/useConfirmation';
import { useTranslation } from '../../hooks/useTranslation';

/** An ended event. Route parameters: `{ eventId, canUndo? }`, with `canUndo` set when the user has just ended it. */
const BlackoutSummaryScreen = ({ navigation, route }) => {
  const { eventId, canUndo } = route.params;
  const { localize, translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const reopenEvent = useAppStore('blackout', (state) => state.reopenEvent);
  const { events, deleteEvent } = useArchivedEvents();
  const scrollViewRef = useRef(null);
  const event = events.find(({ id }) => id === eventId);
  const title = translate('blackout.summaryTitle');
  if (!event) return <Screen title={title} />;

  const checkedTasks = BLACKOUT_TASKS.filter((task) => event.tickedTaskIds.includes(task.id));

  const undoEnd = () => {
    reopenEvent(event);
    navigation.goBack();
  };

  const confirmDeletion = async () => {
    const isConfirmed = await requestConfirmation({
      title: translate('blackout.deleteTitle'),
      message: translate('blackout.deleteMessage'),
      confirmLabel: translate('common.delete'),
    });
    if (isConfirmed && (await deleteEvent(eventId))) navigation.goBack();
  };

  return (
    <Screen
      title={title}
      scrollViewRef={scrollViewRef}
      headerAction={<IconButton icon="trash-can-outline" label={translate('blackout.delete')} onPress={confirmDeletion} />}
      footer={canUndo && <Button variant="outline" icon="undo" label={translate('blackout.reopen')} onPress={undoEnd} />}
    >
      <SaveFailureBanner />
      <EventOutcome event={event} scrollViewRef={scrollViewRef} />
      {checkedTasks.length > 0 && (
        <Section title={translate('blackout.checkedTasks')}>
          <BulletList items={checkedTasks.map((task) => localize(task.title))} />
        </Section>
      )}
    </Screen>
  );
};

export default BlackoutSummaryScreen;
