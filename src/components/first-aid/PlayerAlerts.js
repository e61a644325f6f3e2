import { useIsFocused } from '@react-navigation/native';
import { useAppStore } from '../../context/StoresContext';
import { useConfirmation } from '../../hooks/useConfirmation';
import { useTranslation } from '../../hooks/useTranslation';
import HeaderAlert from './HeaderAlert';
import HeaderVolumeHint from './HeaderVolumeHint';
import MetronomeSoundAlert from './MetronomeSoundAlert';

/** Every warning of the player, in the header, where none covers the step or moves a button. Each covers those listed before it. */
const PlayerAlerts = ({ cprSession, isVoicePaused, isSoundExpected }) => {
  const { translate } = useTranslation();
  const { notice, dismissNotice } = useAppStore('notice');
  const requestConfirmation = useConfirmation();
  const isFocused = useIsFocused();
  const pauseMessage = translate('firstAid.pausedByCall');
  const noticeMessage = notice && translate(notice.messageKey, notice.values);

  const showFullMessage = (message) =>
    requestConfirmation({ title: translate('firstAid.noticeTitle'), message, cancelLabel: translate('common.dismiss') });

  const openNotice = () => {
    dismissNotice();
    showFullMessage(noticeMessage);
  };

  return (
    <>
      {cprSession && <MetronomeSoundAlert tickStore={cprSession.tickStore} />}
      {isVoicePaused && <HeaderAlert icon="phone-in-talk" message={pauseMessage} onPress={() => showFullMessage(pauseMessage)} />}
      {isSoundExpected && <HeaderVolumeHint />}
      {notice && isFocused && <HeaderAlert icon="alert-outline" message={noticeMessage} onPress={openNotice} />}
    </>
  );
};

export default PlayerAlerts;
