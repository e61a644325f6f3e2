import { useNavigation } from '@react-navigation/native';
import { useTranslation } from '../../hooks/useTranslation';
import FooterActions from '../FooterActions';

const AddItemButtons = () => {
  const navigation = useNavigation();
  const { translate } = useTranslation();

  return (
    <FooterActions
      primary={{ icon: 'plus', label: translate('pantry.addItem'), onPress: () => navigation.navigate('PantryPresets') }}
      secondary={{ label: translate('pantry.scan'), onPress: () => navigation.navigate('DateScanner') }}
    />
  );
};

export default AddItemButtons;
