import { useStore } from 'zustand';
import { useTranslation } from '../../hooks/useTranslation';
import HeaderAlert from './HeaderAlert';

const MetronomeSoundAlert = ({ tickStore }) => {
  const { translate } = useTranslation();
  const hasSound = useStore(tickStore, (tick) => tick.hasSound);

  return hasSound ? null : <HeaderAlert icon="volume-off" message={translate('firstAid.noSound')} />;
};

export default MetronomeSoundAlert;
