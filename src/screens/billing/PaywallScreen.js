import Banner from '../../components/Banner';
import PaidFeatureList from '../../components/billing/PaidFeatureList';
import PaywallHero from '../../components/billing/PaywallHero';
import PaywallTerms from '../../components/billing/PaywallTerms';
import PlanPicker from '../../components/billing/PlanPicker';
import PurchaseBar from '../../components/billing/PurchaseBar';
import RenewalBanner from '../../components/billing/RenewalBanner';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Screen from '../../components/Screen';
import Section from '../../components/Section';
import Text from '../../components/Text';
import { BILLING_OUTCOME_KEYS } from '../../config/billing';
import { useServices } from '../../context/ServicesContext';
import { usePaywall } from '../../hooks/billing/usePaywall';
import { useTranslation } from '../../hooks/useTranslation';

const PaywallScreen = ({ route }) => {
  const { providerName } = useServices().billing;
  const { translate } = useTranslation();
  const { products, selectedProduct, selectPlan, failureReason, reloadProducts, isUpgrade, outcome, startPurchase, startRestore } =
    usePaywall();
  const isWaiting = outcome === 'waiting';
  const hasMessage = outcome in BILLING_OUTCOME_KEYS;

  const restoreButton = (
    <Button
      size="small"
      variant="tonal"
      label={translate('billing.restore')}
      aria-label={translate('billing.restorePurchases')}
      disabled={isWaiting}
      onPress={startRestore}
    />
  );

  const footer = (hasMessage || selectedProduct) && (
    <>
      {hasMessage && <Banner message={translate(BILLING_OUTCOME_KEYS[outcome], { providerName })} />}
      {selectedProduct && <PurchaseBar product={selectedProduct} isWaiting={isWaiting} onPurchase={startPurchase} />}
    </>
  );

  return (
    <Screen isModal title={translate('billing.title')} headerAction={restoreButton} footer={footer}>
      <PaywallHero featureId={route.params?.featureId} />
      <RenewalBanner />
      <PlanPicker
        products={products}
        selectedProduct={selectedProduct}
        failureReason={failureReason}
        onSelect={selectPlan}
        onRetry={reloadProducts}
      />
      {isUpgrade && <Banner message={translate('billing.subscriptionOverlap', { providerName })} />}
      <Section title={translate('billing.included')}>
        <PaidFeatureList />
      </Section>
      <Card color="primarySurface">
        <Text role="heading" variant="label">
          {translate('billing.alwaysFreeTitle')}
        </Text>
        <Text>{translate('billing.alwaysFreeText')}</Text>
      </Card>
      <PaywallTerms />
    </Screen>
  );
};

export default PaywallScreen;
