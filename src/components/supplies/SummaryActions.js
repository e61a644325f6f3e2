import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import ButtonRow from '../ButtonRow';

const SummaryActions = () => {
  const navigation = useNavigation();
  const { translate } = useTranslation();

  return (
    <ButtonRow>
      <Button
        size="small"
        icon="cart-outline"
        label={translate('supplies.shoppingList')}
        onPress={() => navigation.navigate('ShoppingList')}
        style={styles.button}
      />
      <Button
        size="small"
        variant="tonal"
        icon="plus"
        label={translate('supplies.add')}
        aria-label={translate('supplies.addStock')}
        onPress={() => navigation.navigate('PantryPresets')}
        style={styles.button}
      />
    </ButtonRow>
  );
};

const styles = StyleSheet.create({
  button: { flexGrow: 1 },
});

export default SummaryActions;
