import { useNavigation } from '@react-navigation/native';
import { updateHouseholdPreferences } from '../../db/householdRepository';
import { useDatabaseWrite } from '../../hooks/useDatabaseWrite';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';
import Card from '../Card';
import Text from '../Text';

const HouseholdQuestion = ({ style }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const runWrite = useDatabaseWrite();

  const dismissQuestion = () => runWrite((connection) => updateHouseholdPreferences(connection, { isQuestionDismissed: true }));

  return (
    <Card color="primarySurface" style={style}>
      <Text role="heading" variant="label">
        {translate('household.question')}
      </Text>
      <Text>{translate('household.assumption')}</Text>
      <ButtonRow>
        <Button size="small" label={translate('household.answer')} onPress={() => navigation.navigate('HouseholdForm')} />
        <Button size="small" variant="tonal" label={translate('household.dismiss')} onPress={dismissQuestion} />
      </ButtonRow>
    </Card>
  );
};

export default HouseholdQuestion;
