import FormScreen from '../../components/forms/FormScreen';
import QueryStatus from '../../components/QueryStatus';
import Screen from '../../components/Screen';
import { RADIO_FREQUENCY_FIELDS } from '../../config/forms/radioFrequencyForm';
import { updateHouseholdPreferences } from '../../db/householdRepository';
import { useHousehold } from '../../hooks/household/useHousehold';
import { useTranslation } from '../../hooks/useTranslation';

const saveRadioFrequency = (connection, { radioFrequency }) => updateHouseholdPreferences(connection, { radioFrequency });

const RadioFrequencyFormScreen = () => {
  const { translate } = useTranslation();
  const { data: profile, hasFailed } = useHousehold();
  const title = translate('blackout.radioFact');
  if (profile) return <FormScreen title={title} fields={RADIO_FREQUENCY_FIELDS} record={profile} saveRecord={saveRadioFrequency} />;

  return (
    <Screen title={title}>
      <QueryStatus isLoading hasFailed={hasFailed} failureMessage={translate('family.loadFailed')} />
    </Screen>
  );
};

export default RadioFrequencyFormScreen;
