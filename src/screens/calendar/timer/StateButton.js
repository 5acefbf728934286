import { LinearGradient } from 'expo-linear-gradient';
import { StyleSheet } from 'react-native';
import { Icon } from '../../../components/Icon.js';
import { Touchable } from '../../../components/plain.js';
import { Text } from '../../../components/Text.js';
import { useOnce } from '../../../hooks/useOnce.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { words } from '../../../i18n/index.js';
import { firstTapOnly } from '../../../services/taps/firstTapOnly.js';

const STATES = {
  start: { icon: 'play', from: 'secondary', to: 'onSecondaryContainer', ink: 'onSecondary' },
  pause: { icon: 'pause', from: 'tertiary', to: 'onTertiaryContainer', ink: 'onTertiary' },
  resume: { icon: 'play', from: 'primary', to: 'onPrimaryContainer', ink: 'onPrimary' },
};

/** The big round button. Its colour and word follow `does`: 'start', 'pause' or 'resume'. */
export function StateButton({ does, large, onPress }) {
  const { colors } = useTheme();
  const [press, isBusy] = useOnce(onPress);
  const { icon, from, to, ink } = STATES[does];
  const size = large ? 152 : 88;
  const circle = { width: size, height: size, borderRadius: size / 2 };
  return (
    <LinearGradient
      aria-disabled={isBusy}
      colors={[colors[from], colors[to]]}
      start={{ x: 0.3, y: 0.3 }}
      end={{ x: 1, y: 1 }}
      style={[circle, styles.raised]}
    >
      <Touchable
        role="button"
        aria-label={does === 'start' ? words.timer.startTimer : words.timer[does]}
        borderless
        onPress={firstTapOnly(press)}
        style={[circle, styles.face]}
      >
        <>
          <Icon name={icon} size={size * 0.38} color={colors[ink]} />
          <Text variant={large ? 'titleLarge' : 'labelLarge'} bold tone={ink} maxFontSizeMultiplier={1.3}>
            {words.timer[does]}
          </Text>
        </>
      </Touchable>
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  raised: { boxShadow: '0 3px 8px rgba(0, 0, 0, 0.3)' },
  face: { alignItems: 'center', justifyContent: 'center' },
});
