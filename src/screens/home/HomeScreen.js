import CarerHome from '../../components/carer-mode/CarerHome';
import FavouritesRow from '../../components/favourites/FavouritesRow';
import ActivityCards from '../../components/home/ActivityCards';
import EmergencyBlock from '../../components/home/EmergencyBlock';
import ExpiryReminder from '../../components/home/ExpiryReminder';
import NextStepCard from '../../components/home/NextStepCard';
import ToolGrid from '../../components/home/ToolGrid';
import IconButton from '../../components/IconButton';
import Screen from '../../components/Screen';
import HeaderSearchButton from '../../components/search/HeaderSearchButton';
import SectionBoundary from '../../components/SectionBoundary';
import { useAppStore } from '../../context/StoresContext';
import { useTranslation } from '../../hooks/useTranslation';
import { selectIsBlackoutOpen } from '../../stores/blackoutStore';

const HomeScreen = ({ navigation }) => {
  const { translate } = useTranslation();
  const isCarerMode = useAppStore('settings', (settings) => settings.carerMode);
  const isBlackoutOpen = useAppStore('blackout', selectIsBlackoutOpen);
  const headerButtons = (
    <>
      <HeaderSearchButton />
      <IconButton icon="cog-outline" label={translate('settings.title')} onPress={() => navigation.navigate('Settings')} />
    </>
  );
  const toolGrid = (
    <SectionBoundary source="home.ToolGrid">
      <ToolGrid />
    </SectionBoundary>
  );

  return (
    <Screen isTab title="Amparo" headerAction={headerButtons}>
      {isCarerMode ? (
        <CarerHome />
      ) : (
        <>
          <EmergencyBlock />
          <ActivityCards />
          {isBlackoutOpen && toolGrid}
          <SectionBoundary source="home.FavouritesRow">
            <FavouritesRow />
          </SectionBoundary>
          <SectionBoundary source="home.NextStepCard">
            <NextStepCard />
          </SectionBoundary>
          <SectionBoundary source="home.ExpiryReminder">
            <ExpiryReminder />
          </SectionBoundary>
          {!isBlackoutOpen && toolGrid}
        </>
      )}
    </Screen>
  );
};

export default HomeScreen;
