import { StyleSheet } from 'react-native';
import { useTheme } from '../hooks/useTheme.js';
import { PlainText } from './plain.js';

const looks = new Map();

/** Each look is registered once: on the web that is several times quicker to draw than a style written in place. */
function lookFor(font, variant, color) {
  const key = `${variant} ${color}`;
  if (!looks.has(key)) looks.set(key, StyleSheet.create({ look: { ...font, color, flexShrink: 1 } }).look);
  return looks.get(key);
}

/**
 * Text on Material 3's type scale. `tone` names a theme colour such as 'primary', and `quiet` is for supporting words.
 * `whole` is for an amount in a Row: the words beside it wrap, and it does not.
 */
export function Text({ variant = 'bodyMedium', bold, quiet, centred, whole, tone, style, ...props }) {
  const { colors, fonts } = useTheme();
  const look = lookFor(fonts[variant], variant, colors[tone ?? (quiet ? 'onSurfaceVariant' : 'onSurface')]);
  return (
    <PlainText
      style={[look, bold && styles.bold, centred && styles.centred, whole && styles.whole, style]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  bold: { fontWeight: '700' },
  whole: { flexShrink: 0, maxWidth: '100%' },
  centred: { textAlign: 'center' },
});
