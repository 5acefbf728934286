// Paper's Babel plugin doesn't know this name, and its index would load every component.
import { typescale } from 'react-native-paper/lib/module/styles/themes/v3/tokens.js';

export const SPACE = { xs: 4, sm: 8, md: 16, lg: 24, xl: 32 };
export const RADIUS = { sm: 6, md: 12, lg: 24 };
export const TOUCH_SIZE = 48;
export const WIDTH = { wideFrom: 900, form: 640, page: 1120 };

const themeOf = ({ dark }, colors) => ({ dark, colors, fonts: typescale });

// Secondary is green, for what is earned or chosen. Tertiary is orange, for what is planned or needs a look.
export const LIGHT_THEME = themeOf(
  { dark: false },
  {
    primary: '#1565C0',
    onPrimary: '#FFFFFF',
    primaryContainer: '#E3F2FD',
    onPrimaryContainer: '#0D47A1',
    secondary: '#2A7430',
    onSecondary: '#FFFFFF',
    secondaryContainer: '#E8F5E9',
    onSecondaryContainer: '#1B5E20',
    tertiary: '#A84700',
    onTertiary: '#FFFFFF',
    tertiaryContainer: '#FFF3E0',
    onTertiaryContainer: '#7A3300',
    error: '#C62828',
    onError: '#FFFFFF',
    errorContainer: '#FFEBEE',
    onErrorContainer: '#9A1616',
    background: '#F7F9FC',
    surface: '#FFFFFF',
    surfaceVariant: '#F1F4F8',
    onSurface: '#1A1A1A',
    onSurfaceVariant: '#55595E',
    outline: '#80868B',
    outlineVariant: '#E1E5EA',
    backdrop: 'rgba(0, 0, 0, 0.5)',
    inverseSurface: '#2D2D2D',
    inverseOnSurface: '#F1F1F1',
    inversePrimary: '#90CAF9',
    series: [
      '#1565C0',
      '#2A7430',
      '#00838F',
      '#7B1FA2',
      '#B8860B',
      '#3949AB',
      '#6D4C41',
      '#9C6ADE',
      '#80868B',
      '#827717',
    ],
    onPayer: '#FFFFFF',
  },
);

export const DARK_THEME = themeOf(
  { dark: true },
  {
    primary: '#90CAF9',
    onPrimary: '#082B5C',
    primaryContainer: '#12324F',
    onPrimaryContainer: '#E3F2FD',
    secondary: '#81C784',
    onSecondary: '#0B2E0E',
    secondaryContainer: '#1E4421',
    onSecondaryContainer: '#E8F5E9',
    tertiary: '#FFB74D',
    onTertiary: '#3D1F00',
    tertiaryContainer: '#4A2E0A',
    onTertiaryContainer: '#FFE9C7',
    error: '#FF8A80',
    onError: '#450A06',
    errorContainer: '#521B18',
    onErrorContainer: '#FFDAD6',
    background: '#121212',
    surface: '#2D2D2D',
    surfaceVariant: '#383838',
    onSurface: '#EDEDED',
    onSurfaceVariant: '#C4C4C4',
    outline: '#919191',
    outlineVariant: '#444444',
    backdrop: 'rgba(0, 0, 0, 0.7)',
    inverseSurface: '#E8E8E8',
    inverseOnSurface: '#1A1A1A',
    inversePrimary: '#0D47A1',
    series: [
      '#90CAF9',
      '#81C784',
      '#4DD0E1',
      '#CE93D8',
      '#FFD54F',
      '#9FA8DA',
      '#BCAAA4',
      '#D1C4E9',
      '#919191',
      '#DCE775',
    ],
    onPayer: '#FFFFFF',
  },
);

/** The background and text colours of a notice, a banner or a tag. */
export const toneColours = ({ colors }, tone) =>
  ({
    info: { backgroundColor: colors.primaryContainer, color: colors.onPrimaryContainer },
    good: { backgroundColor: colors.secondaryContainer, color: colors.onSecondaryContainer },
    warning: { backgroundColor: colors.tertiaryContainer, color: colors.onTertiaryContainer },
    error: { backgroundColor: colors.errorContainer, color: colors.onErrorContainer },
    quiet: { backgroundColor: colors.surfaceVariant, color: colors.onSurfaceVariant },
  })[tone];
