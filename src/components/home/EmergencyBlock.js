import { useNavigation } from '@react-navigation/native';
import { useEmergencyTiles } from '../../hooks/home/useEmergencyTiles';
import TileGrid from '../TileGrid';
import EmergencyCallCard from './EmergencyCallCard';

const EmergencyBlock = () => {
  const navigation = useNavigation();
  const tiles = Object.values(useEmergencyTiles());

  return (
    <>
      <EmergencyCallCard onPress={() => navigation.navigate('EmergencyCall')} />
      <TileGrid tiles={tiles} />
    </>
  );
};

export default EmergencyBlock;
