import { PAID_FEATURES } from '../../config/paidFeatures';
import { useAppStore } from '../../context/StoresContext';
import { usePaidFeature } from '../../hooks/billing/usePaidFeature';
import { useTranslation } from '../../hooks/useTranslation';
import Text from '../Text';
import SwitchRow from '../SwitchRow';

/** Only enabling is gated: a lapse must not remove the dependants' cards from Home. */
const CarerModeSetting = () => {
  const { translate } = useTranslation();
  const { carerMode, updateSettings } = useAppStore('settings');
  const { isUnlocked, runIfUnlocked } = usePaidFeature('carerMode');

  const setCarerMode = (isEnabled) =>
    isEnabled ? runIfUnlocked(() => updateSettings({ carerMode: true })) : updateSettings({ carerMode: false });

  return (
    <>
      <SwitchRow
        label={translate('carerMode.title')}
        icon={isUnlocked || carerMode ? PAID_FEATURES.carerMode.icon : 'lock-outline'}
        value={carerMode}
        onChange={setCarerMode}
      />
      <Text variant="caption" color="textMuted">
        {translate('carerMode.description')}
      </Text>
    </>
  );
};

export default CarerModeSetting;
