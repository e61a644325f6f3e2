import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { memo } from 'react';
import { ICON_SIZE } from '../config/theme';
import { useTheme } from '../hooks/useTheme';

/** Decorative: the control around it carries the accessible name. `size` is a key of ICON_SIZE or a number of points. */
const Icon = ({ name, size = 'md', color = 'text' }) => {
  const { colors } = useTheme();
  return <MaterialCommunityIcons aria-hidden name={name} size={ICON_SIZE[size] ?? size} color={colors[color]} />;
};

export default memo(Icon);
