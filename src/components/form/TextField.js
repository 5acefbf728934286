import { createContext, useContext } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { TextInput, useTheme } from 'react-native-paper';
import { RADIUS, TOUCH_SIZE } from '../../constants/theme.js';
import { readMoney, readTotal } from '../../domain/typed.js';
import { formatAmount } from '../../i18n/format.js';
import { FieldFrame } from './FieldFrame.js';

/** What the Enter key does in the form. */
export const SubmitContext = createContext(undefined);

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

  function leave() {
    const tidied = tidy?.(value) ?? value;
    if (tidied !== value) onChange(tidied);
    onBlur();
    checkTyped();
  }

  return (
    <FieldFrame label={label} icon={icon} hint={hint} half={half} error={fieldState.error}>
      <View>
        <TextInput
          ref={ref}
          mode="outlined"
          aria-label={label}
          aria-invalid={fieldState.invalid}
          value={value}
          error={fieldState.invalid}
          onChangeText={onChange}
          onBlur={leave}
          onSubmitEditing={input.multiline ? undefined : submit}
          style={[!input.multiline && styles.oneLine, { backgroundColor: colors.surface }]}
          outlineStyle={styles.outline}
          contentStyle={[styles.text, button && styles.besideButton, input.multiline && styles.manyLines]}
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

export function MoneyField({ isRate, ...props }) {
  return (
    <TextField
      icon="currency-usd"
      inputMode="decimal"
      selectTextOnFocus
      tidy={tidyWith(isRate ? readMoney : readTotal, formatAmount)}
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
  oneLine: { minHeight: TOUCH_SIZE },
  outline: { borderRadius: RADIUS.sm },
  text: { paddingLeft: 12, paddingRight: 12, minWidth: 0, width: '100%' },
  manyLines: { paddingTop: 12, paddingBottom: 12, minHeight: 72 },
  besideButton: { paddingRight: TOUCH_SIZE - 4 },
  button: { position: 'absolute', right: 0, top: 0, bottom: 0, justifyContent: 'center' },
});
