import { useMemo } from 'react';
import { PaperProvider } from 'react-native-paper';
// Paper's Babel plugin doesn't know these two names, and its index would load every component.
import { MD3DarkTheme } from 'react-native-paper/lib/module/styles/themes/v3/DarkTheme.js';
import { MD3LightTheme } from 'react-native-paper/lib/module/styles/themes/v3/LightTheme.js';
import { Icon } from '../components/Icon.js';
import { useTheme } from '../hooks/useTheme.js';

// Paper's own icons are announced as images with no name.
const SETTINGS = { icon: ({ name, size, color }) => <Icon name={name} size={size} color={color} /> };

function paperThemeOf({ dark, colors }) {
  const base = dark ? MD3DarkTheme : MD3LightTheme;
  const levels = Object.fromEntries([1, 2, 3, 4, 5].map((level) => [`level${level}`, colors.surface]));
  const onSurface = { onBackground: colors.onSurface, elevation: { ...base.colors.elevation, ...levels } };
  return { ...base, colors: { ...base.colors, ...colors, ...onSurface } };
}

/** Gives Paper's switches, search field and pickers the app's colours and icons. */
export function PaperParts({ children }) {
  const theme = useTheme();
  return (
    <PaperProvider theme={useMemo(() => paperThemeOf(theme), [theme])} settings={SETTINGS}>
      {children}
    </PaperProvider>
  );
}
