import { StyleSheet, View } from 'react-native';
import { BILLING_OUTCOME_KEYS } from '../../config/billing';
import { SPACING } from '../../config/theme';
import { useServices } from '../../context/ServicesContext';
import { getSavingsPercent } from '../../helpers/billing/savings';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import Card from '../Card';
import Spinner from '../Spinner';
import Text from '../Text';
import PlanOption from './PlanOption';

const PlanPicker = ({ products, selectedProduct, failureReason, onSelect, onRetry }) => {
  const { providerName } = useServices().billing;
  const { translate } = useTranslation();

  if (products.length > 0) {
    return (
      <View role="radiogroup" aria-label={translate('billing.plans')} style={styles.list}>
        {products.map((product) => (
          <PlanOption
            key={product.planId}
            product={product}
            savingsPercent={getSavingsPercent(product, products)}
            isSelected={product === selectedProduct}
            onPress={() => onSelect(product.planId)}
          />
        ))}
      </View>
    );
  }

  if (failureReason) {
    return (
      <Banner icon="cloud-off-outline" message={translate(BILLING_OUTCOME_KEYS[failureReason], { providerName })}>
        <Button size="small" variant="warning" label={translate('common.retry')} onPress={onRetry} />
      </Banner>
    );
  }

  return (
    <Card style={styles.loading}>
      <Spinner />
      <Text color="textMuted">{translate('billing.waiting', { providerName })}</Text>
    </Card>
  );
};

const styles = StyleSheet.create({
  list: { gap: SPACING.sm },
  loading: { alignItems: 'center', paddingVertical: SPACING.xl },
});

export default PlanPicker;
