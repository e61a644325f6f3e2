import { StyleSheet } from 'react-native';
import { PLANS } from '../../config/billing';
import { useServices } from '../../context/ServicesContext';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';

const getMessageKeys = ({ planId, trialDays }) => {
  if (planId === 'lifetime') return { labelKey: 'billing.buy', summaryKey: 'billing.lifetimeSummary' };
  if (trialDays > 0) return { labelKey: 'billing.startTrial', summaryKey: 'billing.trialSummary' };
  return { labelKey: 'billing.subscribe', summaryKey: 'billing.subscriptionSummary' };
};

/** The purchase button, with what it will charge directly below. */
const PurchaseBar = ({ product, isWaiting, onPurchase }) => {
  const { providerName } = useServices().billing;
  const { translate } = useTranslation();
  const { labelKey, summaryKey } = getMessageKeys(product);
  const parameters = { ...product, providerName, period: translate(PLANS[product.planId].periodKey) };

  return (
    <>
      <Button
        label={translate(isWaiting ? 'billing.waiting' : labelKey, parameters)}
        disabled={isWaiting}
        onPress={() => onPurchase(product.planId)}
      />
      <Text variant="caption" style={styles.summary}>
        {translate(summaryKey, parameters)}
      </Text>
    </>
  );
};

const styles = StyleSheet.create({
  summary: { textAlign: 'center' },
});

export default PurchaseBar;
