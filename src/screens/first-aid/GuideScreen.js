import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import GuideBody from '../../components/first-aid/GuideBody';
import PlayerAlerts from '../../components/first-aid/PlayerAlerts';
import PlayerFooter from '../../components/first-aid/PlayerFooter';
import Screen from '../../components/Screen';
import { useCprExitGuard } from '../../hooks/first-aid/useCprExitGuard';
import { useCprSession } from '../../hooks/first-aid/useCprSession';
import { useGuidePlayer } from '../../hooks/first-aid/useGuidePlayer';
import { usePrivateGuide } from '../../hooks/first-aid/usePrivateGuide';
import { useReadAloud } from '../../hooks/first-aid/useReadAloud';
import { useStepScroll } from '../../hooks/first-aid/useStepScroll';
import { useStepTimeout } from '../../hooks/first-aid/useStepTimeout';
import { useIncidentRecording } from '../../hooks/incident/useIncidentRecording';
import { useTranslation } from '../../hooks/useTranslation';
import { useWakeLock } from '../../hooks/useWakeLock';

/** Route parameters: a link, `{ guideId, stepId?, ageGroup? }`. */
const GuideScreen = ({ route }) => {
  const { localize } = useTranslation();
  const player = useGuidePlayer(route.params);
  const readAloud = useReadAloud(player);
  const cprSession = useCprSession(player);
  const stepScroll = useStepScroll(player, cprSession);
  const isReadingAloud = readAloud.status === 'reading';
  const { hasPendingAlert } = useIncidentRecording({ player, readAloud, cprSession });
  useStepTimeout(player);
  usePrivateGuide(player);
  useWakeLock();
  useCprExitGuard(cprSession !== null);

  return (
    <Screen
      title={localize(player.guide.title)}
      headerAction={<HeaderCallButton isOutlined />}
      headerAlerts={
        <PlayerAlerts
          cprSession={cprSession}
          isVoicePaused={readAloud.status === 'paused'}
          isSoundExpected={cprSession !== null || isReadingAloud || hasPendingAlert}
        />
      }
      footer={<PlayerFooter player={player} readAloud={readAloud} stepScroll={stepScroll} />}
      isScrollable={false}
    >
      <GuideBody player={player} cprSession={cprSession} stepScroll={stepScroll} isReadingAloud={isReadingAloud} />
    </Screen>
  );
};

export default GuideScreen;
