import { useEffect, useRef } from 'react';
import BlackoutActions from '../../components/blackout/BlackoutActions';
import CareAdviceList from '../../components/blackout/CareAdviceList';
import EventStatus from '../../components/blackout/EventStatus';
import HouseholdCard from '../../components/blackout/HouseholdCard';
import LifeSupportCard from '../../components/blackout/LifeSupportCard';
import PhaseChecklist from '../../components/blackout/PhaseChecklist';
import SaveFailureBanner from '../../components/blackout/SaveFailureBanner';
import Button from '../../components/Button';
import Card from '../../components/Card';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import IconButton from '../../components/IconButton';
import Screen from '../../components/Screen';
import SegmentedControl from '../../components/SegmentedControl';
import Text from '../../components/Text';
import { BLACKOUT_PHASES } from '../../content/blackout';
import { useAppStore } from '../../context/StoresContext';
import { getCheckedTaskIds } from '../../helpers/blackout/checklist';
import { useEventClock } from '../../hooks/blackout/useEventClock';
import { useHouseholdFacts } from '../../hooks/blackout/useHouseholdFacts';
import { useSelectedPhase } from '../../hooks/blackout/useSelectedPhase';
import { useTranslation } from '../../hooks/useTranslation';
import { selectReserve } from '../../stores/blackoutStore';
import { selectIsFlashlightOn } from '../../stores/torchStore';

const BlackoutScreen = ({ navigation }) => {
  const { localize, translate } = useTranslation();
  const { openEvent, draft, startEvent } = useAppStore('blackout');
  const isFlashlightOn = useAppStore('torch', selectIsFlashlightOn);
  const currentTime = useEventClock().time;
  const facts = useHouseholdFacts();
  const reserveEnteredAt = useAppStore('blackout', (state) => selectReserve(state)?.enteredAt);
  const scrollViewRef = useRef(null);
  const [selectedPhase, selectPhase] = useSelectedPhase(openEvent, currentTime);
  const checkedTaskIds = getCheckedTaskIds({ openEvent, draft }, currentTime);
  const phaseOptions = BLACKOUT_PHASES.map((phase) => ({ value: phase.id, label: localize(phase.title) }));

  // The reserve can be set from a task that is far below its countdown.
  useEffect(() => {
    if (reserveEnteredAt) scrollViewRef.current.scrollTo({ y: 0, animated: false });
  }, [reserveEnteredAt]);

  const historyButtonProps = {
    icon: 'history',
    label: translate('blackout.historyTitle'),
    onPress: () => navigation.navigate('BlackoutHistory'),
  };

  // A third header button would truncate the title, so the flashlight's off button moves the history button below the checklist.
  const headerActions = (
    <>
      {!isFlashlightOn && <IconButton {...historyButtonProps} />}
      <HeaderCallButton />
    </>
  );

  // A user who is checking tasks has scrolled past the start button and the start time question.
  const hasCheckedTask = checkedTaskIds.length > 0;
  const scrollToTop = () => scrollViewRef.current.scrollTo({ y: 0 });

  const startFromFooter = () => {
    startEvent();
    scrollToTop();
  };

  const footer = (
    <>
      <SaveFailureBanner />
      {hasCheckedTask && !openEvent && <Button size="small" label={translate('blackout.startReminder')} onPress={startFromFooter} />}
      {hasCheckedTask && openEvent?.isStartConfirmed === false && (
        <Button size="small" variant="tonal" icon="arrow-up" label={translate('blackout.giveStart')} onPress={scrollToTop} />
      )}
      <BlackoutActions />
    </>
  );

  return (
    <Screen title={translate('blackout.title')} headerAction={headerActions} footer={footer} scrollViewRef={scrollViewRef}>
      <LifeSupportCard />
      {openEvent ? (
        <EventStatus event={openEvent} scrollViewRef={scrollViewRef} />
      ) : (
        <Card color="primarySurface">
          <Text>{translate('blackout.startHint')}</Text>
          <Button icon="power-plug-off" label={translate('blackout.start')} onPress={startEvent} />
        </Card>
      )}
      <CareAdviceList />
      <HouseholdCard facts={facts} />
      <SegmentedControl label={translate('blackout.phases')} options={phaseOptions} value={selectedPhase.id} onChange={selectPhase} />
      <PhaseChecklist key={`${openEvent?.id}:${selectedPhase.id}`} phase={selectedPhase} checkedTaskIds={checkedTaskIds} facts={facts} />
      {isFlashlightOn && <Button variant="tonal" {...historyButtonProps} />}
    </Screen>
  );
};

export default BlackoutScreen;
