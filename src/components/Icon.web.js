import font from '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/MaterialCommunityIcons.ttf';
import glyphs from '@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/MaterialCommunityIcons.json';
import { useTheme } from '../hooks/useTheme.js';

const face = new FontFace('icons', `url(${font})`, { display: 'block' });
document.fonts.add(face);
face.load().catch(() => {});

export function Icon({ name, size = 20, color }) {
  const { colors } = useTheme();
  return (
    <span aria-hidden className="icon" style={{ fontSize: size, color: color ?? colors.onSurfaceVariant }}>
      {glyphs[name] && String.fromCodePoint(glyphs[name])}
    </span>
  );
}
