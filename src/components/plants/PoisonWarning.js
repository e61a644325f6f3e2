import { GUIDE_TARGETS } from '../../content/guideTargets';
import { POISON_LABELS } from '../../content/plants/uses';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import AlertText from '../AlertText';
import Button from '../Button';
import Card from '../Card';
import Text from '../Text';

/** Renders `fallback` unless the plant is poisonous or `expertOnly`. It omits the latter's `hazard`, which can reveal its use. */
const PoisonWarning = ({ plant, fallback = null }) => {
  const { localize, translate } = useTranslation();
  const openTarget = useOpenTarget();
  const isPoisonous = plant.use === 'avoid';
  if (!isPoisonous && !plant.expertOnly) return fallback;

  return (
    <Card color="emergencySurface">
      <AlertText variant="heading" color="emergencyText">
        {isPoisonous ? localize(POISON_LABELS[plant.hazardLevel]) : translate('plants.expertOnlyTitle')}
      </AlertText>
      <Text>{isPoisonous ? localize(plant.hazard) : translate('plants.expertOnlyText')}</Text>
      <Button
        size="small"
        variant="emergency"
        label={translate('plants.openPoisoningGuide')}
        onPress={() => openTarget(GUIDE_TARGETS.poisoning)}
      />
    </Card>
  );
};

export default PoisonWarning;
