import { useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { TOUCH_SIZE } from '../../constants/theme.js';
import { PAYER_COLOURS } from '../../domain/colours.js';
import { STATES } from '../../domain/states.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { Chips, pressWithSpace } from '../Chips.js';
import { Icon } from '../Icon.js';
import { Row } from '../layout.js';
import { Touchable, View } from '../plain.js';
import { SwitchRow } from '../SwitchRow.js';
import { FieldFrame } from './FieldFrame.js';

/** `unlabelled` is for when the card's title already says it. `onChosen` hears the user's choice. */
export function ChipsField({ name, label, icon, hint, options, unlabelled, onChosen }) {
  const { field, fieldState } = useController({ name });
  function choose(value) {
    field.onChange(value);
    onChosen?.(value);
  }
  return (
    <FieldFrame label={unlabelled ? undefined : label} icon={icon} hint={hint} error={fieldState.error}>
      <Chips label={label} options={options} value={field.value} onChange={choose} />
    </FieldFrame>
  );
}

export const stateOptions = (states = STATES) => states.map((state) => ({ value: state, label: state }));

export const StateField = (props) => <ChipsField name="state" icon="map-outline" options={stateOptions()} {...props} />;

export function SwitchField({ name, label, hint, icon, onChosen }) {
  const { field } = useController({ name });
  function choose(value) {
    field.onChange(value);
    onChosen?.(value);
  }
  return <SwitchRow flush icon={icon} title={label} subtitle={hint} value={Boolean(field.value)} onChange={choose} />;
}

export function ColourField() {
  const { colors } = useTheme();
  const { field } = useController({ name: 'colour' });
  return (
    <FieldFrame label={words.form.colour} icon="palette-outline">
      <Row wrap gap="xs" role="radiogroup" aria-label={words.form.colour}>
        {Object.entries(PAYER_COLOURS).map(([name, colour]) => {
          const choose = () => field.onChange(colour);
          return (
            <Touchable
              key={name}
              role="radio"
              aria-label={words.form.colours[name]}
              aria-checked={field.value === colour}
              borderless
              onPress={choose}
              onKeyDown={pressWithSpace(choose)}
              style={styles.target}
            >
              <View style={[styles.swatch, { backgroundColor: colour }]}>
                {field.value === colour && <Icon name="check" size={24} color={colors.onPayer} />}
              </View>
            </Touchable>
          );
        })}
      </Row>
    </FieldFrame>
  );
}

const centred = { alignItems: 'center', justifyContent: 'center' };

const styles = StyleSheet.create({
  target: { ...centred, width: TOUCH_SIZE, height: TOUCH_SIZE, borderRadius: TOUCH_SIZE / 2 },
  swatch: { ...centred, width: 40, height: 40, borderRadius: 20 },
});
