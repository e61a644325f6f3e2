import { useNavigation } from '@react-navigation/native';
import { LargerTypeContext } from '../../context/LargerTypeContext';
import { useTranslation } from '../../hooks/useTranslation';
import FamilyLoader from '../family/FamilyLoader';
import ActivityCards from '../home/ActivityCards';
import EmergencyBlock from '../home/EmergencyBlock';
import Icon from '../Icon';
import ListRow from '../ListRow';
import SectionBoundary from '../SectionBoundary';
import DependantList from './DependantList';

/** The tools row precedes the dependants, so that it does not move when they load. */
const CarerHome = () => {
  const navigation = useNavigation();
  const { translate } = useTranslation();

  return (
    <LargerTypeContext value>
      <EmergencyBlock />
      <ActivityCards />
      <ListRow
        title={translate('tools.title')}
        subtitle={translate('carerMode.toolsSubtitle')}
        leading={<Icon name="flashlight" size="lg" color="primary" />}
        onPress={() => navigation.navigate('CarerTools')}
      />
      <SectionBoundary source="home.DependantList">
        <FamilyLoader>{(family) => <DependantList family={family} />}</FamilyLoader>
      </SectionBoundary>
    </LargerTypeContext>
  );
};

export default CarerHome;
