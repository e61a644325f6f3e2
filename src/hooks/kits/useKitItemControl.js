import { useNavigation } from '@react-navigation/native';
import { useServices } from '../../context/ServicesContext';
import { saveKitItem } from '../../db/kitItemRepository';
import { formatNumericDate } from '../../helpers/dates/calendarDate';
import { formatKitQuantity } from '../../helpers/kits/kitItems';
import { isLegacyWater, isPantryWater, isPortableWater } from '../../helpers/kits/kitWater';
import { isKitItemExpired } from '../../helpers/kits/packedStatus';
import { useDatabaseWrite } from '../useDatabaseWrite';
import { useTranslation } from '../useTranslation';

/** Returns a row's `description`, its `unpackedIcon` and the props of its Touchable. `item` comes from addKitProgress. */
export const useKitItemControl = (item, currentDate) => {
  const navigation = useNavigation();
  const { haptics } = useServices();
  const translator = useTranslation();
  const runWrite = useDatabaseWrite();

  if (isPantryWater(item)) {
    return {
      description: translator.translate('kits.pantryWater', item),
      unpackedIcon: 'plus-circle-outline',
      role: 'button',
      onPress: () => (item.isPacked ? navigation.navigate('Pantry') : navigation.navigate('PantryItemForm', { presetId: 'water-jug' })),
    };
  }

  const togglePacked = () => {
    haptics.playImpact('light');
    runWrite((connection) => saveKitItem(connection, { ...item, packed: !item.packed }));
  };

  const replaceItem = () => {
    if (isLegacyWater(item)) navigation.navigate('KitWaterTransfer', { item });
    else navigation.navigate('KitItemForm', { item: { ...item, packed: true, expires: null }, isReplacement: true });
  };

  const descriptionParts = [
    formatKitQuantity(item, translator),
    isPortableWater(item) && translator.translate('kits.portableWater'),
    item.expires && formatNumericDate(item.expires),
  ];

  return {
    description: descriptionParts.filter(Boolean).join(' · '),
    unpackedIcon: 'circle-outline',
    role: 'checkbox',
    'aria-checked': item.isPacked,
    onPress: isKitItemExpired(item, currentDate) ? replaceItem : togglePacked,
  };
};
