import { LANGUAGES, SETTING_VALUE_KEYS } from '../../config/settings';
import { useHandover } from '../../hooks/incident/useHandover';
import { useTranslation } from '../../hooks/useTranslation';
import { useWakeLock } from '../../hooks/useWakeLock';
import FooterActions from '../FooterActions';
import Screen from '../Screen';
import SegmentedControl from '../SegmentedControl';
import SpeechWarning from '../SpeechWarning';
import HandoverSummary from './HandoverSummary';
import IncidentOptions from './IncidentOptions';
import SaveWarning from './SaveWarning';

const Handover = ({ incident }) => {
  const { language: appLanguage, translate } = useTranslation();
  const { handover, language, changeLanguage, speechStatus, speakHandover, stopSpeech, shareHandover } = useHandover(incident);
  useWakeLock(incident.isOpen);

  const footer = (
    <>
      <SpeechWarning speechStatus={speechStatus} />
      <FooterActions
        secondary={{ icon: 'share-variant', label: translate('incident.share'), onPress: shareHandover }}
        primary={
          speechStatus === 'speaking'
            ? { icon: 'stop', label: translate('incident.stopReading'), onPress: stopSpeech }
            : { icon: 'volume-high', label: translate('incident.readAloud'), onPress: speakHandover }
        }
      />
    </>
  );

  return (
    <Screen title={handover.title} footer={footer}>
      {appLanguage !== 'es' && (
        <SegmentedControl
          canStack={false}
          label={translate('incident.language')}
          options={LANGUAGES.map((value) => ({ value, label: translate(SETTING_VALUE_KEYS[value]) }))}
          value={language}
          onChange={changeLanguage}
        />
      )}
      <SaveWarning />
      <HandoverSummary incidentId={incident.id} handover={handover} />
      <IncidentOptions incident={incident} />
    </Screen>
  );
};

export default Handover;
