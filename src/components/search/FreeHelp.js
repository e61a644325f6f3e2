import { useNavigation } from '@react-navigation/native';
import { useEmergencyTiles } from '../../hooks/home/useEmergencyTiles';
import { useTranslation } from '../../hooks/useTranslation';
import EmergencyCallCard from '../home/EmergencyCallCard';
import Section from '../Section';
import TileGrid from '../TileGrid';

/** The help options that need neither a search result nor the paid tier. */
const FreeHelp = ({ titleKey = 'search.freeHelp', hasCall = true }) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const { firstAid, situations } = useEmergencyTiles();

  return (
    <Section title={translate(titleKey)}>
      {hasCall && <EmergencyCallCard onPress={() => navigation.navigate('EmergencyCall')} />}
      <TileGrid tiles={[firstAid, situations]} layout="inline" />
    </Section>
  );
};

export default FreeHelp;
