import { useNavigation } from '@react-navigation/native';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';

const AddContactButton = () => {
  const navigation = useNavigation();
  const { translate } = useTranslation();

  return (
    <Button
      size="small"
      variant="tonal"
      icon="plus"
      label={translate('family.addContact')}
      onPress={() => navigation.navigate('ContactForm')}
    />
  );
};

export default AddContactButton;
