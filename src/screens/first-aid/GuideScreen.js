import { useWindowDimensions } from 'react-native';
import Banner from '../../components/Banner';
import HeaderCallButton from '../../components/emergency-call/HeaderCallButton';
import AgeGroupControl from '../../components/first-aid/AgeGroupControl';
import GuideBody from '../../components/first-aid/GuideBody';
import MetronomePanel from '../../components/first-aid/MetronomePanel';
import PlayerControls from '../../components/first-aid/PlayerControls';
import StepChoices from '../../components/first-aid/StepChoices';
import Screen from '../../components/Screen';
import VolumeHint from '../../components/VolumeHint';
import { isAgeDependent } from '../../helpers/first-aid/guideCursor';
import { useCprExitGuard } from '../../hooks/first-aid/useCprExitGuard';
import { useCprSession } from '../../hooks/first-aid/useCprSession';
import { useGuidePlayer } from '../../hooks/first-aid/useGuidePlayer';
import { useReadAloud } from '../../hooks/first-aid/useReadAloud';
import { useIncidentRecording } from '../../hooks/incident/useIncidentRecording';
import { useStepTimeout } from '../../hooks/first-aid/useStepTimeout';
import { useTranslation } from '../../hooks/useTranslation';
import { useWakeLock } from '../../hooks/useWakeLock';

/** Below this window height divided by font scale, choices in the footer would hide the step, so they scroll with it. */
const MIN_HEIGHT_FOR_FIXED_CHOICES = 640;

/** Route parameters: a link, `{ guideId, stepId?, ageGroup? }`. */
const GuideScreen = ({ route }) => {
  const { localize, translate } = useTranslation();
  const { height, fontScale } = useWindowDimensions();
  const player = useGuidePlayer(route.params);
  const readAloud = useReadAloud(player);
  const cprSession = useCprSession(player);
  const isCompact = height / fontScale < MIN_HEIGHT_FOR_FIXED_CHOICES;
  useIncidentRecording({ player, readAloud, cprSession });
  const isCompressing = cprSession?.phase === 'compressions';
  useStepTimeout(player);
  useWakeLock();
  useCprExitGuard(cprSession !== null);

  const footer = (
    <>
      {readAloud.status === 'paused' && <Banner icon="phone-in-talk" message={translate('firstAid.pausedByCall')} />}
      {(cprSession || readAloud.status === 'reading') && <VolumeHint />}
      {isCompressing && <MetronomePanel cprSession={cprSession} />}
      {!isCompact && <StepChoices player={player} />}
      <PlayerControls player={player} readAloud={readAloud} isCompact={isCompact} />
    </>
  );

  return (
    <Screen title={localize(player.guide.title)} headerAction={<HeaderCallButton />} footer={footer} isScrollable={false}>
      {isAgeDependent(player.guide) && <AgeGroupControl value={player.cursor.ageGroup} onChange={player.changeAgeGroup} />}
      <GuideBody
        player={player}
        cprSession={isCompressing ? cprSession : null}
        isCompact={isCompact}
        isReadingAloud={readAloud.status === 'reading'}
      />
    </Screen>
  );
};

export default GuideScreen;
