import { useNavigation } from '@react-navigation/native';
import { FIRST_AID_CATEGORY } from '../../content/guides/first-aid';
import { GUIDE_TARGETS } from '../../content/guideTargets';
import { useTranslation } from '../useTranslation';

/** Returns TileGrid tiles by name, in the order in which Home shows them. */
export const useEmergencyTiles = () => {
  const navigation = useNavigation();
  const { localize, translate } = useTranslation();

  return {
    cpr: {
      label: translate('home.cpr'),
      icon: 'heart-pulse',
      iconColor: 'emergencyText',
      onPress: () => navigation.navigate('Guide', GUIDE_TARGETS.cpr),
    },
    firstAid: {
      label: localize(FIRST_AID_CATEGORY.title),
      icon: 'medical-bag',
      iconColor: 'emergencyText',
      onPress: () => navigation.navigate('GuideCategory', { categoryId: FIRST_AID_CATEGORY.id }),
    },
    blackout: {
      label: translate('blackout.title'),
      icon: 'power-plug-off',
      iconColor: 'warning',
      onPress: () => navigation.navigate('Blackout'),
    },
    situations: {
      label: translate('situations.title'),
      icon: 'help-circle',
      iconColor: 'primary',
      onPress: () => navigation.navigate('Situations'),
    },
  };
};
