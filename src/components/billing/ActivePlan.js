import { PLANS } from '../../config/billing';
import { useServices } from '../../context/ServicesContext';
import { useAppStore } from '../../context/StoresContext';
import { formatDayAndMonth } from '../../helpers/dates/timeFormat';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';

const ActivePlan = ({ onUpgrade }) => {
  const { billing, clock } = useServices();
  const { language, translate } = useTranslation();
  const { plan, trialEndsAt, hasSubscription } = useAppStore('entitlement');
  const openUrl = useOpenUrl();
  const { providerName, subscriptionsUrl } = billing;
  const isInTrial = trialEndsAt !== null && clock.getCurrentTime() < trialEndsAt;

  return (
    <Card>
      <Text variant="heading" color="primary">
        {translate('billing.paidPlan', { plan: translate(PLANS[plan].nameKey) })}
      </Text>
      <Text color="textMuted">
        {isInTrial ? translate('billing.trialEnd', { date: formatDayAndMonth(trialEndsAt, language) }) : translate('billing.planActive')}
      </Text>
      {plan === 'lifetime' && hasSubscription && <Banner message={translate('billing.subscriptionOverlap', { providerName })} />}
      {hasSubscription && (
        <Button
          role="link"
          size="small"
          variant="tonal"
          icon="open-in-new"
          label={translate('billing.manageSubscription')}
          accessibilityHint={translate('billing.manageSubscriptionHint', { providerName })}
          onPress={() => openUrl(subscriptionsUrl)}
        />
      )}
      {plan !== 'lifetime' && <Button size="small" variant="tonal" label={translate('billing.switchToLifetime')} onPress={onUpgrade} />}
    </Card>
  );
};

export default ActivePlan;
