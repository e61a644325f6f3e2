import FormScreen from '../../components/forms/FormScreen';
import SupplyStatusScreen from '../../components/supplies/SupplyStatusScreen';
import Text from '../../components/Text';
import { HOUSEHOLD_FIELDS } from '../../config/forms/householdForm';
import { saveHousehold } from '../../db/householdRepository';
import { useHousehold } from '../../hooks/household/useHousehold';
import { useTranslation } from '../../hooks/useTranslation';

const HouseholdFormScreen = () => {
  const { translate } = useTranslation();
  const { data: profile, hasFailed } = useHousehold();
  const title = translate('household.title');

  if (!profile) return <SupplyStatusScreen title={title} hasFailed={hasFailed} />;

  return (
    <FormScreen title={title} fields={HOUSEHOLD_FIELDS} record={profile.household} saveRecord={saveHousehold}>
      <Text color="textMuted">{translate('household.purpose')}</Text>
    </FormScreen>
  );
};

export default HouseholdFormScreen;
