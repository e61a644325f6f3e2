import { useAppStore } from '../../context/StoresContext';
import { getFoodAdvice } from '../../helpers/blackout/foodSafety';
import { useEventClock } from '../../hooks/blackout/useEventClock';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Section from '../Section';
import Text from '../Text';
import EditableTimeRow from './EditableTimeRow';
import ElapsedTime from './ElapsedTime';
import FoodAdviceCard from './FoodAdviceCard';
import TimeEditor from './TimeEditor';

/** The duration of an ended `event` and its food advice. The end time is editable because power often returns while the user sleeps. */
const EventOutcome = ({ event, scrollViewRef }) => {
  const { translate } = useTranslation();
  const { uncertainEndEventIds, setStartTime, setEndTime } = useAppStore('blackout');
  const currentTime = useEventClock().wallTime;
  const isEndUncertain = uncertainEndEventIds.includes(event.id);
  // An uncertain duration is a lower bound, which can prove that food has spoiled but not that it is safe.
  const foodAdvice = getFoodAdvice(event).filter(({ status }) => !isEndUncertain || status === 'discard');

  const startEditorProps = {
    title: translate('blackout.startEditorTitle'),
    initialTime: event.startedAt,
    maxTime: event.endedAt,
    currentTime,
    scrollViewRef,
    onSave: (startedAt) => setStartTime(event, startedAt),
  };

  if (!event.isStartConfirmed) {
    return (
      <>
        <Text>{translate('blackout.startRequired')}</Text>
        <TimeEditor {...startEditorProps} />
      </>
    );
  }

  return (
    <>
      <ElapsedTime
        caption={translate(isEndUncertain ? 'blackout.minimumDuration' : 'blackout.totalDuration')}
        durationMs={event.endedAt - event.startedAt}
      />
      {isEndUncertain && <Banner icon="clock-alert-outline" message={translate('blackout.endUncertain')} />}
      <EditableTimeRow label={translate('blackout.startedAt')} {...startEditorProps} />
      <EditableTimeRow
        label={translate('blackout.endedAt')}
        title={translate('blackout.endEditorTitle')}
        initialTime={event.endedAt}
        minTime={event.startedAt}
        maxTime={isEndUncertain ? Infinity : Math.max(currentTime, event.endedAt)}
        scrollViewRef={scrollViewRef}
        currentTime={currentTime}
        onSave={(endedAt) => setEndTime(event, endedAt)}
      />
      {foodAdvice.length > 0 && (
        <Section title={translate('blackout.foodTitle')}>
          {foodAdvice.map((advice) => (
            <FoodAdviceCard key={advice.title.en} advice={advice} />
          ))}
        </Section>
      )}
    </>
  );
};

export default EventOutcome;
