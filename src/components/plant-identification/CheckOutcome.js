import { useEffect } from 'react';
import { useAccessibilityFocus } from '../../hooks/useAccessibilityFocus';
import { useOpenTarget } from '../../hooks/useOpenTarget';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Card from '../Card';
import PlantUse from '../plants/PlantUse';
import Text from '../Text';

const EXPLANATION_KEYS_BY_OUTCOME = {
  confirmed: 'plantIdentification.confirmedText',
  incomplete: 'plantIdentification.incompleteText',
  unsure: 'plantIdentification.unsureText',
  mismatch: 'plantIdentification.mismatchText',
  expertOnly: 'plantIdentification.expertOnlyText',
  poisonous: 'plantIdentification.poisonousText',
};

/** `outcome` is a result of getCheckOutcome. No other part of identification reveals a plant's use or links to its entry. */
const CheckOutcome = ({ plant, outcome, onLayout }) => {
  const { translate } = useTranslation();
  const openTarget = useOpenTarget();
  const isConfirmed = outcome === 'confirmed';
  const title = translate(isConfirmed ? 'plantIdentification.confirmedTitle' : 'plantIdentification.rejectedTitle');
  const explanation = translate(EXPLANATION_KEYS_BY_OUTCOME[outcome]);
  const { focusRef, moveFocus } = useAccessibilityFocus();

  useEffect(() => moveFocus(), [moveFocus]);

  return (
    <>
      <Card ref={focusRef} accessible color={isConfirmed ? 'warningSurface' : 'emergencySurface'} onLayout={onLayout}>
        <Text role="heading" variant="heading" color={isConfirmed ? 'text' : 'emergencyText'}>
          {title}
        </Text>
        <Text>{explanation}</Text>
      </Card>
      {isConfirmed && (
        <>
          <PlantUse plant={plant} />
          <Button variant="tonal" label={translate('plantIdentification.openPlant')} onPress={() => openTarget({ plantId: plant.id })} />
        </>
      )}
    </>
  );
};

export default CheckOutcome;
