import { useNavigation } from '@react-navigation/native';
import { usePaidFeature } from '../../hooks/billing/usePaidFeature';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';

/** The offline list is part of the paid maps. It is omitted for a free user, so that no paywall opens in an emergency. */
const NearestHospitalsButton = () => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const { isUnlocked } = usePaidFeature('maps');
  if (!isUnlocked) return null;

  const openList = () => navigation.navigate('NearestPois', { kind: 'hospital' });
  return <Button variant="outline" icon="signal-off" label={translate('outcomes.listHospitals')} onPress={openList} />;
};

export default NearestHospitalsButton;
