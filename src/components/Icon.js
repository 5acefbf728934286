import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { memo } from 'react';
import { useTheme } from '../hooks/useTheme.js';

MaterialCommunityIcons.loadFont();

/** Decoration: its meaning is always in the words beside it. Write `name` as a whole string, for the web's subset. */
export const Icon = memo(function Icon({ name, size = 20, color }) {
  const { colors } = useTheme();
  return <MaterialCommunityIcons name={name} size={size} color={color ?? colors.onSurfaceVariant} aria-hidden />;
});
