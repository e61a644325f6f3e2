import AskScreen from '../screens/assistant/AskScreen';
import PaywallScreen from '../screens/billing/PaywallScreen';
import BlackoutHistoryScreen from '../screens/blackout/BlackoutHistoryScreen';
import BlackoutHouseholdScreen from '../screens/blackout/BlackoutHouseholdScreen';
import BlackoutReserveScreen from '../screens/blackout/BlackoutReserveScreen';
import BlackoutScreen from '../screens/blackout/BlackoutScreen';
import BlackoutSummaryScreen from '../screens/blackout/BlackoutSummaryScreen';
import RadioFrequencyFormScreen from '../screens/blackout/RadioFrequencyFormScreen';
import CarerToolsScreen from '../screens/carer-mode/CarerToolsScreen';
import CompassScreen from '../screens/compass/CompassScreen';
import DeviceDiagnosticsScreen from '../screens/device-diagnostics/DeviceDiagnosticsScreen';
import CountryPickerScreen from '../screens/emergency-call/CountryPickerScreen';
import EmergencyCallScreen from '../screens/emergency-call/EmergencyCallScreen';
import HelpMessageDisplayScreen from '../screens/emergency-call/HelpMessageDisplayScreen';
import HelpMessageRecipientScreen from '../screens/emergency-call/HelpMessageRecipientScreen';
import HelpMessageScreen from '../screens/emergency-call/HelpMessageScreen';
import SpanishPhrasesScreen from '../screens/emergency-call/SpanishPhrasesScreen';
import ContactFormScreen from '../screens/family/ContactFormScreen';
import MeetingPointFormScreen from '../screens/family/MeetingPointFormScreen';
import GuideScreen from '../screens/first-aid/GuideScreen';
import ChooserScreen from '../screens/guides/ChooserScreen';
import GuideCategoryScreen from '../screens/guides/GuideCategoryScreen';
import HouseholdFormScreen from '../screens/household/HouseholdFormScreen';
import HandoverScreen from '../screens/incident/HandoverScreen';
import IncidentEntryScreen from '../screens/incident/IncidentEntryScreen';
import IncidentHistoryScreen from '../screens/incident/IncidentHistoryScreen';
import InsuranceFormScreen from '../screens/insurance/InsuranceFormScreen';
import EditKitScreen from '../screens/kits/EditKitScreen';
import KitItemFormScreen from '../screens/kits/KitItemFormScreen';
import KitScreen from '../screens/kits/KitScreen';
import KitsScreen from '../screens/kits/KitsScreen';
import KitWaterTransferScreen from '../screens/kits/KitWaterTransferScreen';
import NewKitScreen from '../screens/kits/NewKitScreen';
import MapPacksScreen from '../screens/map-packs/MapPacksScreen';
import MedicalCardScreen from '../screens/medical-cards/MedicalCardScreen';
import MedicalQrScreen from '../screens/medical-cards/MedicalQrScreen';
import PersonFormScreen from '../screens/medical-cards/PersonFormScreen';
import MapSourcesScreen from '../screens/offline-map/MapSourcesScreen';
import NearestPoisScreen from '../screens/offline-map/NearestPoisScreen';
import PoiScreen from '../screens/offline-map/PoiScreen';
import DownloadsScreen from '../screens/packs/DownloadsScreen';
import DateScannerScreen from '../screens/pantry/DateScannerScreen';
import PantryItemFormScreen from '../screens/pantry/PantryItemFormScreen';
import PantryPresetsScreen from '../screens/pantry/PantryPresetsScreen';
import PantryScreen from '../screens/pantry/PantryScreen';
import PlantCandidatesScreen from '../screens/plant-identification/PlantCandidatesScreen';
import PlantChecklistScreen from '../screens/plant-identification/PlantChecklistScreen';
import PlantKeyScreen from '../screens/plant-identification/PlantKeyScreen';
import PlantPhotoScreen from '../screens/plant-identification/PlantPhotoScreen';
import LocalPlantsScreen from '../screens/plants/LocalPlantsScreen';
import PlantRegionScreen from '../screens/plants/PlantRegionScreen';
import PlantScreen from '../screens/plants/PlantScreen';
import LevelCelebrationScreen from '../screens/preparedness/LevelCelebrationScreen';
import SearchScreen from '../screens/search/SearchScreen';
import AppInfoScreen from '../screens/settings/AppInfoScreen';
import SettingsScreen from '../screens/settings/SettingsScreen';
import SituationsScreen from '../screens/situations/SituationsScreen';
import RestockFormScreen from '../screens/supplies/RestockFormScreen';
import ShoppingListScreen from '../screens/supplies/ShoppingListScreen';
import SupplyDetailsScreen from '../screens/supplies/SupplyDetailsScreen';
import FlashlightScreen from '../screens/tools/FlashlightScreen';
import MorseScreen from '../screens/tools/MorseScreen';
import RedLightScreen from '../screens/tools/RedLightScreen';
import SosLightScreen from '../screens/tools/SosLightScreen';
import WhistleScreen from '../screens/tools/WhistleScreen';
import RetraceScreen from '../screens/tracks/RetraceScreen';
import TrackFormScreen from '../screens/tracks/TrackFormScreen';
import TrackScreen from '../screens/tracks/TrackScreen';
import TracksScreen from '../screens/tracks/TracksScreen';
import DataImportScreen from '../screens/user-data/DataImportScreen';
import UserDataScreen from '../screens/user-data/UserDataScreen';
import { NO_BACK_SWIPE_OPTIONS, Stack } from './Stack';

/** The Markdown parser must not delay the launch. */
const loadArticleScreen = () => require('../screens/guides/ArticleScreen').default;

/** In the order of the feature directories of screens/. */
export const STACK_ROUTES = (
  <Stack.Group>
    <Stack.Screen name="Ask" component={AskScreen} />
    <Stack.Screen name="Paywall" component={PaywallScreen} options={{ animation: 'slide_from_bottom' }} />
    <Stack.Screen name="Blackout" component={BlackoutScreen} />
    <Stack.Screen name="BlackoutSummary" component={BlackoutSummaryScreen} />
    <Stack.Screen name="BlackoutHistory" component={BlackoutHistoryScreen} />
    <Stack.Screen name="BlackoutHousehold" component={BlackoutHouseholdScreen} />
    <Stack.Screen name="BlackoutReserve" component={BlackoutReserveScreen} />
    <Stack.Screen name="RadioFrequencyForm" component={RadioFrequencyFormScreen} />
    <Stack.Screen name="CarerTools" component={CarerToolsScreen} />
    <Stack.Screen name="Compass" component={CompassScreen} />
    <Stack.Screen name="DeviceDiagnostics" component={DeviceDiagnosticsScreen} />
    <Stack.Screen name="EmergencyCall" component={EmergencyCallScreen} />
    <Stack.Screen name="CountryPicker" component={CountryPickerScreen} />
    <Stack.Screen name="HelpMessage" component={HelpMessageScreen} />
    <Stack.Screen name="HelpMessageDisplay" component={HelpMessageDisplayScreen} />
    <Stack.Screen name="HelpMessageRecipient" component={HelpMessageRecipientScreen} />
    <Stack.Screen name="SpanishPhrases" component={SpanishPhrasesScreen} />
    <Stack.Screen name="ContactForm" component={ContactFormScreen} />
    <Stack.Screen name="MeetingPointForm" component={MeetingPointFormScreen} />
    <Stack.Screen name="Guide" component={GuideScreen} options={NO_BACK_SWIPE_OPTIONS} />
    <Stack.Screen name="GuideCategory" component={GuideCategoryScreen} />
    <Stack.Screen name="Article" getComponent={loadArticleScreen} />
    <Stack.Screen name="Chooser" component={ChooserScreen} />
    <Stack.Screen name="Handover" component={HandoverScreen} />
    <Stack.Screen name="IncidentEntry" component={IncidentEntryScreen} />
    <Stack.Screen name="IncidentHistory" component={IncidentHistoryScreen} />
    <Stack.Screen name="InsuranceForm" component={InsuranceFormScreen} />
    <Stack.Screen name="Kits" component={KitsScreen} />
    <Stack.Screen name="Kit" component={KitScreen} />
    <Stack.Screen name="NewKit" component={NewKitScreen} />
    <Stack.Screen name="EditKit" component={EditKitScreen} />
    <Stack.Screen name="KitItemForm" component={KitItemFormScreen} />
    <Stack.Screen name="KitWaterTransfer" component={KitWaterTransferScreen} />
    <Stack.Screen name="MapPacks" component={MapPacksScreen} />
    <Stack.Screen name="MedicalCard" component={MedicalCardScreen} />
    <Stack.Screen name="MedicalQr" component={MedicalQrScreen} />
    <Stack.Screen name="PersonForm" component={PersonFormScreen} />
    <Stack.Screen name="NearestPois" component={NearestPoisScreen} />
    <Stack.Screen name="Poi" component={PoiScreen} />
    <Stack.Screen name="MapSources" component={MapSourcesScreen} />
    <Stack.Screen name="HouseholdForm" component={HouseholdFormScreen} />
    <Stack.Screen name="SupplyDetails" component={SupplyDetailsScreen} />
    <Stack.Screen name="ShoppingList" component={ShoppingListScreen} />
    <Stack.Screen name="RestockForm" component={RestockFormScreen} />
    <Stack.Screen name="Downloads" component={DownloadsScreen} />
    <Stack.Screen name="Pantry" component={PantryScreen} />
    <Stack.Screen name="PantryPresets" component={PantryPresetsScreen} />
    <Stack.Screen name="PantryItemForm" component={PantryItemFormScreen} />
    <Stack.Screen name="DateScanner" component={DateScannerScreen} />
    <Stack.Screen name="PlantPhoto" component={PlantPhotoScreen} />
    <Stack.Screen name="PlantKey" component={PlantKeyScreen} />
    <Stack.Screen name="PlantCandidates" component={PlantCandidatesScreen} />
    <Stack.Screen name="PlantChecklist" component={PlantChecklistScreen} />
    <Stack.Screen name="LocalPlants" component={LocalPlantsScreen} />
    <Stack.Screen name="PlantRegion" component={PlantRegionScreen} />
    <Stack.Screen name="Plant" component={PlantScreen} />
    <Stack.Screen name="LevelCelebration" component={LevelCelebrationScreen} options={{ animation: 'fade' }} />
    <Stack.Screen name="Search" component={SearchScreen} />
    <Stack.Screen name="Settings" component={SettingsScreen} />
    <Stack.Screen name="AppInfo" component={AppInfoScreen} />
    <Stack.Screen name="Situations" component={SituationsScreen} />
    <Stack.Screen name="Flashlight" component={FlashlightScreen} />
    <Stack.Screen name="SosLight" component={SosLightScreen} />
    <Stack.Screen name="Whistle" component={WhistleScreen} options={NO_BACK_SWIPE_OPTIONS} />
    <Stack.Screen name="Morse" component={MorseScreen} />
    <Stack.Screen name="RedLight" component={RedLightScreen} />
    <Stack.Screen name="Tracks" component={TracksScreen} />
    <Stack.Screen name="Track" component={TrackScreen} options={NO_BACK_SWIPE_OPTIONS} />
    <Stack.Screen name="TrackForm" component={TrackFormScreen} />
    <Stack.Screen name="Retrace" component={RetraceScreen} options={NO_BACK_SWIPE_OPTIONS} />
    <Stack.Screen name="UserData" component={UserDataScreen} />
    <Stack.Screen name="DataImport" component={DataImportScreen} />
  </Stack.Group>
);
