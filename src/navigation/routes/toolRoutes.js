import CompassScreen from '../../screens/compass/CompassScreen';
import FlashlightScreen from '../../screens/tools/FlashlightScreen';
import MorseScreen from '../../screens/tools/MorseScreen';
import RedLightScreen from '../../screens/tools/RedLightScreen';
import SosLightScreen from '../../screens/tools/SosLightScreen';
import WhistleScreen from '../../screens/tools/WhistleScreen';
import { NO_BACK_SWIPE_OPTIONS, Stack } from '../Stack';

export const TOOL_ROUTES = (
  <Stack.Group>
    <Stack.Screen name="Flashlight" component={FlashlightScreen} />
    <Stack.Screen name="SosLight" component={SosLightScreen} />
    <Stack.Screen name="Whistle" component={WhistleScreen} options={NO_BACK_SWIPE_OPTIONS} />
    <Stack.Screen name="Morse" component={MorseScreen} />
    <Stack.Screen name="RedLight" component={RedLightScreen} />
    <Stack.Screen name="Compass" component={CompassScreen} />
  </Stack.Group>
);
