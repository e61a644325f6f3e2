import { useNavigation } from '@react-navigation/native';
import { useTranslation } from '../../hooks/useTranslation';
import TileGrid from '../TileGrid';

const AIDS = [
  { routeName: 'HelpMessage', icon: 'ear-hearing-off', labelKey: 'helpMessage.title' },
  { routeName: 'SpanishPhrases', icon: 'account-voice', labelKey: 'emergencyCall.spanishPhrases' },
];

const CommunicationAids = () => {
  const navigation = useNavigation();
  const { translate } = useTranslation();

  const tiles = AIDS.map(({ routeName, icon, labelKey }) => ({
    icon,
    iconColor: 'primary',
    label: translate(labelKey),
    onPress: () => navigation.navigate(routeName),
  }));

  return <TileGrid layout="inline" tiles={tiles} />;
};

export default CommunicationAids;
