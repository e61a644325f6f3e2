import { screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { saveSampleData } from '../../dev/sample-data';
import { ASSISTANT_MODEL_PACK_ID, PLANT_MODEL_PACK_ID } from '../../src/config/packs';
import HomeScreen from '../../src/screens/home/HomeScreen';
import { createMapServices } from '../utils/mapActions';
import { emitDeviceEvent, renderApp } from '../utils/renderApp';

const REGULAR_WINDOW = { width: 390, height: 844, scale: 2, fontScale: 1 };
const LARGE_TEXT_WINDOW = { width: 320, height: 568, scale: 2, fontScale: 2 };

export const getTabNavigation = () => screen.UNSAFE_getByType(HomeScreen).props.navigation;

export const enableLargeText = () => emitDeviceEvent(() => Dimensions.set({ window: LARGE_TEXT_WINDOW }));

/** Launches the app with the sample data and performs an entry of SCREEN_VISITS. */
export const visitScreen = async ({ routeName, entryRouteName = routeName, params, entitlement, configureFakes, interact }) => {
  const services = createMapServices({ entitlement });
  services.permissions.setPermission('camera', 'granted');
  services.packs.installPack(ASSISTANT_MODEL_PACK_ID);
  services.packs.installPack(PLANT_MODEL_PACK_ID);
  await saveSampleData(services);
  await configureFakes?.(services);
  Dimensions.set({ window: REGULAR_WINDOW });
  await renderApp(services);
  await emitDeviceEvent(() => getTabNavigation().navigate(entryRouteName, params));
  await interact?.(services);
};
