import { useWindowDimensions } from 'react-native';
import { getButtonLayout } from '../../helpers/first-aid/layout/buttonLayout';
import { useIsLargeText } from '../useIsLargeText';

export const useButtonLayout = (player) =>
  getButtonLayout(player, { windowHeight: useWindowDimensions().height, isLargeText: useIsLargeText() });
