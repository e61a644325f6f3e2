import { useNavigation } from '@react-navigation/native';
import { useServices } from '../../context/ServicesContext';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';
import Text from '../Text';

const PaywallTerms = () => {
  const navigation = useNavigation();
  const { providerName, termsUrl } = useServices().billing;
  const { translate } = useTranslation();
  const openUrl = useOpenUrl();

  return (
    <>
      <Text variant="caption" color="textMuted">
        {translate('billing.renewalTerms', { providerName })}
      </Text>
      <ButtonRow>
        <Button role="link" size="small" variant="tonal" label={translate('billing.termsOfUse')} onPress={() => openUrl(termsUrl)} />
        <Button size="small" variant="tonal" label={translate('billing.privacy')} onPress={() => navigation.navigate('AppInfo')} />
      </ButtonRow>
    </>
  );
};

export default PaywallTerms;
