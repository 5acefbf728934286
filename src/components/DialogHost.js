import { words } from '../i18n/index.js';
import { useDialogStore } from '../stores/dialog.js';
import { ActionButton } from './ActionButton.js';
import { DialogFrame } from './DialogFrame.js';
import { Stack } from './layout.js';
import { Text } from './Text.js';

/** Shows the question given to `ask`. */
export function DialogHost() {
  const { question, answer } = useDialogStore();
  if (!question) return null;
  const { title, message, lines = [], mostLines = 30, choices, backLabel = words.common.goBack } = question;
  const hidden = lines.length - mostLines;
  const shown = hidden > 0 ? [...lines.slice(0, mostLines), words.common.andMore(hidden)] : lines;
  return (
    <DialogFrame title={title} onClose={answer}>
      {Boolean(message) && <Text variant="bodyLarge">{message}</Text>}
      {shown.length > 0 && (
        <Stack>
          {shown.map((line, place) => (
            <Text key={place} quiet>
              {line}
            </Text>
          ))}
        </Stack>
      )}
      <Stack key={title}>
        {choices.map(({ value, ...button }) => (
          <ActionButton key={button.label} look="tonal" {...button} onPress={() => answer(value)} />
        ))}
        <ActionButton label={backLabel} icon={choices.length > 0 ? 'arrow-left' : 'check'} onPress={() => answer()} />
      </Stack>
    </DialogFrame>
  );
}
