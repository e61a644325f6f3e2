import { useNavigation } from '@react-navigation/native';
import { HOUSEHOLD_FACTS } from '../../config/blackout';
import { describeFacts } from '../../helpers/blackout/householdFacts';
import { useHouseholdFacts } from '../../hooks/blackout/useHouseholdFacts';
import { useTranslation } from '../../hooks/useTranslation';
import Icon from '../Icon';
import ListRow from '../ListRow';
import Section from '../Section';
import HouseholdFact from './HouseholdFact';

const ResourceSection = () => {
  const navigation = useNavigation();
  const translator = useTranslation();
  const { translate } = translator;
  const facts = useHouseholdFacts();

  const getRowProps = (factId) => ({
    title: describeFacts(facts, [factId], translator) || translate(HOUSEHOLD_FACTS[factId].labelKey),
    leading: <Icon name={HOUSEHOLD_FACTS[factId].icon} color="primary" />,
  });

  return (
    <Section title={translate('blackout.resources')}>
      <ListRow
        {...getRowProps('water')}
        subtitle={translate(facts.water ? 'blackout.waterHint' : 'blackout.waterEmpty')}
        onPress={() => navigation.navigate('Pantry')}
      />
      <ListRow
        {...getRowProps('radio')}
        subtitle={translate('blackout.radioHint')}
        onPress={() => navigation.navigate('RadioFrequencyForm')}
      />
      {Boolean(facts.battery) && <HouseholdFact factId="battery" text={describeFacts(facts, ['battery'], translator)} />}
    </Section>
  );
};

export default ResourceSection;
