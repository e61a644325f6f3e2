import { StyleSheet, View } from 'react-native';
import { PAID_FEATURES } from '../../config/paidFeatures';
import { SPACING } from '../../config/theme';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import Card from '../Card';
import Icon from '../Icon';
import Text from '../Text';

/** Shows the feature of `featureId` first, if it is set. */
const PaywallHero = ({ featureId }) => {
  const { localize, translate } = useTranslation();
  const isLargeText = useIsLargeText();
  const feature = PAID_FEATURES[featureId];

  return (
    <Card color="primary" style={styles.hero}>
      <View style={styles.text}>
        <Text variant="title" color="onPrimary">
          {feature ? localize(feature.title) : translate('billing.headline')}
        </Text>
        {!isLargeText && (
          <Text color="onPrimary">
            {feature ? translate('billing.featureTagline', { description: localize(feature.description) }) : translate('billing.tagline')}
          </Text>
        )}
      </View>
      {!isLargeText && <Icon name={feature?.icon ?? 'home-heart'} size="xl" color="onPrimary" />}
    </Card>
  );
};

const styles = StyleSheet.create({
  hero: { alignItems: 'center', flexDirection: 'row', gap: SPACING.md },
  text: { flex: 1, gap: SPACING.xs },
});

export default PaywallHero;
