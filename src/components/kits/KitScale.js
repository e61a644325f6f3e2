import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { SPACING } from '../../config/theme';
import { getKitTemplate } from '../../helpers/kits/kitTemplates';
import { isKitOutdated } from '../../helpers/kits/rescaleKit';
import { useHousehold } from '../../hooks/household/useHousehold';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Button from '../Button';

const SCALE_KEYS = {
  people: { one: 'kits.forPerson', other: 'kits.forPeople' },
  babies: { one: 'kits.forBaby', other: 'kits.forBabies' },
  pets: { one: 'kits.forPet', other: 'kits.forPets' },
};

/** Shows whom the quantities are for, and opens the form that rescales them. Renders nothing for a list without a template. */
const KitScale = ({ kit }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const { data: profile } = useHousehold();
  const template = getKitTemplate(kit.templateId);
  if (!template) return null;

  const scaleKey =
    kit.memberCount === null ? 'kits.forHousehold' : SCALE_KEYS[template.memberType][kit.memberCount === 1 ? 'one' : 'other'];
  const openForm = () => navigation.navigate('EditKit', { list: kit });

  return (
    <View style={styles.container}>
      {isKitOutdated(kit, profile?.household) ? (
        <Banner icon="account-group-outline" message={translate('kits.householdChanged')}>
          <Button size="small" variant="outline" label={translate('kits.rescale')} onPress={openForm} />
        </Banner>
      ) : (
        <Button
          size="small"
          variant="tonal"
          icon="tune-variant"
          label={translate(scaleKey, kit)}
          onPress={openForm}
          style={styles.button}
        />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { paddingTop: SPACING.sm },
  button: { alignSelf: 'flex-start' },
});

export default KitScale;
