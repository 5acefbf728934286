import { dequal } from 'dequal/lite';
import { useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { IconButton } from '../../../components/ActionButton.js';
import { Chips } from '../../../components/Chips.js';
import { FieldFrame } from '../../../components/form/FieldFrame.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { Row, Stack } from '../../../components/layout.js';
import { Text } from '../../../components/Text.js';
import { MAX_CYCLE_DAYS } from '../../../domain/recurrence.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { words } from '../../../i18n/index.js';
import { RotationDots } from './RotationDots.js';

const COMMON_BLOCKS = [
  { on: 4, off: 4 },
  { on: 7, off: 7 },
  { on: 14, off: 7 },
];

/** `text` has the words for the count, and the names of its two buttons. */
function Stepper({ value, least, text, part, onChange }) {
  const { colors } = useTheme();
  const step = (by) => onChange(Math.min(Math.max(value + by, least), MAX_CYCLE_DAYS));
  const button = {
    repeats: true,
    color: colors.onPrimaryContainer,
    style: { backgroundColor: colors.primaryContainer },
  };
  return (
    <Row>
      <IconButton {...button} label={text.fewer(part)} icon="minus" onPress={() => step(-1)} />
      <Text variant="titleMedium" centred aria-live="polite" style={styles.count}>
        {text.count(value)}
      </Text>
      <IconButton {...button} label={text.more(part)} icon="plus" onPress={() => step(1)} />
    </Row>
  );
}

/** `children` are the buttons that add and remove blocks. */
export function RotationFields({ mode, children }) {
  const text = words.rotation;
  const { field, fieldState } = useController({ name: 'cycle' });
  const cycle = field.value;
  const change = (place, fields) =>
    field.onChange(cycle.map((block, at) => (at === place ? { ...block, ...fields } : block)));
  return (
    <>
      {cycle.length === 1 && (
        <Chips
          label={text.common}
          options={COMMON_BLOCKS.map(({ on, off }, value) => ({ value, label: text.onAndOff(on, off) }))}
          value={COMMON_BLOCKS.findIndex((block) => dequal(block, cycle[0]))}
          onChange={(place) => field.onChange([COMMON_BLOCKS[place]])}
        />
      )}
      <FieldFrame error={fieldState.error}>
        {cycle.map(({ on, off }, place) => {
          const part = cycle.length > 1 ? place + 1 : null;
          return (
            <Stack key={place} gap="xs">
              {part && (
                <Text variant="labelLarge" quiet>
                  {text.part(part)}
                </Text>
              )}
              <Stepper
                value={on}
                least={1}
                text={text.on}
                part={part}
                onChange={(value) => change(place, { on: value })}
              />
              <Stepper
                value={off}
                least={0}
                text={text.off}
                part={part}
                onChange={(value) => change(place, { off: value })}
              />
            </Stack>
          );
        })}
      </FieldFrame>
      {children}
      {mode === 'future' && <DateField name="cycleStart" label={text.cycleStart} hint={text.cycleStartHint} />}
      <RotationDots />
    </>
  );
}

const styles = StyleSheet.create({ count: { flex: 1 } });
