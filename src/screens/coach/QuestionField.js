import { Keyboard } from 'react-native';
import { IconButton } from '../../components/ActionButton.js';
import { Form, useSubmit } from '../../components/form/Form.js';
import { TextField } from '../../components/form/TextField.js';
import { questionForm } from '../../domain/forms/coach.js';
import { useTheme } from '../../hooks/useTheme.js';
import { useTypedForm } from '../../hooks/useTypedForm.js';
import { words } from '../../i18n/index.js';

/** `onAsk(question)` gives the answer. With none, the question stays in the field. */
export function QuestionField({ onAsk }) {
  const { colors } = useTheme();
  const text = words.coach;
  const form = useTypedForm(questionForm, { question: '' });
  // It doesn't wait for the answer, so that the next question can be sent meanwhile.
  const { submit } = useSubmit(form, ({ question }) => {
    Keyboard.dismiss();
    onAsk(question).then((answer) => answer && form.getValues('question').trim() === question && form.reset());
  });
  return (
    <Form form={form} submit={submit}>
      <TextField
        name="question"
        label={text.question}
        icon="chat-outline"
        placeholder={text.example}
        enterKeyHint="send"
        button={<IconButton label={text.send} icon="send" color={colors.primary} onPress={submit} />}
      />
    </Form>
  );
}
