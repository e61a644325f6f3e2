import BlackoutHistoryScreen from '../../screens/blackout/BlackoutHistoryScreen';
import BlackoutScreen from '../../screens/blackout/BlackoutScreen';
import BlackoutSummaryScreen from '../../screens/blackout/BlackoutSummaryScreen';
import CountryPickerScreen from '../../screens/emergency-call/CountryPickerScreen';
import EmergencyCallScreen from '../../screens/emergency-call/EmergencyCallScreen';
import HelpMessageDisplayScreen from '../../screens/emergency-call/HelpMessageDisplayScreen';
import HelpMessageRecipientScreen from '../../screens/emergency-call/HelpMessageRecipientScreen';
import HelpMessageScreen from '../../screens/emergency-call/HelpMessageScreen';
import SpanishPhrasesScreen from '../../screens/emergency-call/SpanishPhrasesScreen';
import GuideScreen from '../../screens/first-aid/GuideScreen';
import HandoverScreen from '../../screens/incident/HandoverScreen';
import IncidentEntryScreen from '../../screens/incident/IncidentEntryScreen';
import IncidentHistoryScreen from '../../screens/incident/IncidentHistoryScreen';
import SituationsScreen from '../../screens/situations/SituationsScreen';
import { NO_BACK_SWIPE_OPTIONS, Stack } from '../Stack';

export const EMERGENCY_ROUTES = (
  <Stack.Group>
    <Stack.Screen name="EmergencyCall" component={EmergencyCallScreen} />
    <Stack.Screen name="CountryPicker" component={CountryPickerScreen} />
    <Stack.Screen name="HelpMessage" component={HelpMessageScreen} />
    <Stack.Screen name="HelpMessageDisplay" component={HelpMessageDisplayScreen} />
    <Stack.Screen name="HelpMessageRecipient" component={HelpMessageRecipientScreen} />
    <Stack.Screen name="SpanishPhrases" component={SpanishPhrasesScreen} />
    <Stack.Screen name="Guide" component={GuideScreen} options={NO_BACK_SWIPE_OPTIONS} />
    <Stack.Screen name="Handover" component={HandoverScreen} />
    <Stack.Screen name="IncidentEntry" component={IncidentEntryScreen} />
    <Stack.Screen name="IncidentHistory" component={IncidentHistoryScreen} />
    <Stack.Screen name="Situations" component={SituationsScreen} />
    <Stack.Screen name="Blackout" component={BlackoutScreen} />
    <Stack.Screen name="BlackoutSummary" component={BlackoutSummaryScreen} />
    <Stack.Screen name="BlackoutHistory" component={BlackoutHistoryScreen} />
  </Stack.Group>
);
