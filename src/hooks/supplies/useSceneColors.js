import { SUPPLY_SCENE_COLORS } from '../../config/theme';
import { useTheme } from '../useTheme';

export const useSceneColors = () => SUPPLY_SCENE_COLORS[useTheme().isDark ? 'dark' : 'light'];
