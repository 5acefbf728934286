import { useContext, useState } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import { StyleSheet, TextInput, View } from 'react-native';
import { RADIUS, TOUCH_SIZE } from '../../constants/theme.js';
import { readTotal } from '../../domain/typed.js';
import { useTheme } from '../../hooks/useTheme.js';
import { formatAmount } from '../../i18n/format.js';
import { SubmitContext } from './contexts.js';
import { FieldFrame } from './FieldFrame.js';

/** Checks what has been typed. An empty field waits for Save, so passing through it raises no error. */
export function useCheckTyped() {
  const { getValues, trigger } = useFormContext();
  return () => trigger(Object.keys(getValues()).filter((name) => getValues(name) !== ''));
}

/**
 * An outlined field of the form around it. Other props go to the input.
 * `tidy(text)` rewrites the text on leaving, to show how it was read. `button` sits inside the right edge.
 */
export function TextField({ name, label, icon, hint, half, tidy, button, ...input }) {
  const { colors } = useTheme();
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController({ name });
  const submit = useContext(SubmitContext);
  const checkTyped = useCheckTyped();
  const [isFocused, setFocused] = useState(false);
  const borderColor = fieldState.invalid ? colors.error : isFocused ? colors.primary : colors.outline;

  function leave() {
    setFocused(false);
    const tidied = tidy?.(value) ?? value;
    if (tidied !== value) onChange(tidied);
    onBlur();
    checkTyped();
  }

  return (
    <FieldFrame label={label} icon={icon} hint={hint} half={half} error={fieldState.error}>
      <View style={styles.frame}>
        <TextInput
          ref={ref}
          aria-label={label}
          aria-invalid={fieldState.invalid}
          value={value}
          onChangeText={onChange}
          onFocus={() => setFocused(true)}
          onBlur={leave}
          onSubmitEditing={input.multiline ? undefined : submit}
          placeholderTextColor={colors.onSurfaceVariant}
          selectionColor={colors.primary}
          style={[
            styles.input,
            { borderColor, color: colors.onSurface, backgroundColor: colors.surface },
            (isFocused || fieldState.invalid) && [styles.marked, { outlineColor: borderColor }],
            button && styles.besideButton,
            input.multiline && styles.manyLines,
          ]}
          {...input}
        />
        {button && <View style={styles.button}>{button}</View>}
      </View>
    </FieldFrame>
  );
}

/** A `tidy` that writes what `read` understood, and leaves alone what it didn't. */
export const tidyWith = (read, write) => (text) => {
  const { value, error } = read(text);
  return error ? text : write(value);
};

export function MoneyField({ read = readTotal, ...props }) {
  return (
    <TextField
      icon="currency-usd"
      inputMode="decimal"
      selectTextOnFocus
      tidy={tidyWith(read, formatAmount)}
      {...props}
    />
  );
}

export function EmailField(props) {
  return <TextField icon="email-outline" inputMode="email" autoCapitalize="none" autoCorrect={false} {...props} />;
}

export function NotesField(props) {
  return <TextField icon="note-text-outline" multiline numberOfLines={2} {...props} />;
}

const styles = StyleSheet.create({
  frame: { position: 'relative' },
  input: {
    minHeight: 56,
    paddingLeft: 12,
    paddingRight: 12,
    borderWidth: 1,
    borderRadius: RADIUS.sm,
    fontSize: 16,
    width: '100%',
  },
  marked: { outlineStyle: 'solid', outlineWidth: 2, outlineOffset: -2 },
  manyLines: { paddingVertical: 12, minHeight: 72, textAlignVertical: 'top' },
  besideButton: { paddingRight: TOUCH_SIZE - 4 },
  button: { position: 'absolute', right: 0, top: 0, bottom: 0, justifyContent: 'center' },
});
