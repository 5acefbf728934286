import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { GonePage } from '../../../components/GonePage.js';
import { Notice } from '../../../components/Notice.js';
import { read } from '../../../data/live.js';
import { NUMBER_FORMS } from '../../../domain/forms/profile.js';
import { NUMBER_GROUPS } from '../../../domain/privateNumbers.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { readNumberStatus, saveNumbers } from '../../../services/account/privateNumbers.js';
import { ask } from '../../../stores/dialog.js';
import { NumberField } from '../../account/profileFields.js';
import { useOwnerCheck } from './useOwnerCheck.js';

const askToReplace = () =>
  ask({
    ...words.privateNumbers.replaceQuestion,
    choices: [{ value: true, label: words.privateNumbers.replace, icon: 'swap-horizontal' }],
  });

const askToRemove = () =>
  ask({
    ...words.privateNumbers.removeQuestion,
    choices: [{ value: true, label: words.common.delete, icon: 'delete-outline', look: 'danger' }],
  });

/** It opens blank, so opening it shows nothing private. */
function NumberForm({ group }) {
  const text = words.privateNumbers;
  const { goBack } = useNavigation();
  const names = NUMBER_GROUPS[group];
  const allSetTo = (value) => Object.fromEntries(names.map((name) => [name, value]));
  const form = useTypedForm(NUMBER_FORMS[group], allSetTo(''));
  const hasSaved = (useRead(readNumberStatus)?.[group] ?? 'none') !== 'none';
  const [isOwner, prompt] = useOwnerCheck();

  async function save(numbers) {
    const status = (await read(readNumberStatus))[group];
    if (status === 'locked' && !(await askToReplace())) return false;
    if (status !== 'none' && !(await isOwner())) return false;
    return saveNumbers(numbers);
  }

  async function remove() {
    if (!(await askToRemove()) || !(await isOwner())) return;
    await saveNumbers(allSetTo(null));
    goBack();
  }

  return (
    <FormPage title={text.groups[group]} form={form} onSave={save}>
      <Notice icon="shield-lock-outline" text={text.promise} />
      <Card>
        {names.map((name) => (
          <NumberField key={name} name={name} />
        ))}
      </Card>
      {hasSaved && (
        <ActionButton
          look="danger"
          label={text.remove(text.shortGroups[group])}
          icon="delete-outline"
          onPress={remove}
        />
      )}
      {prompt}
    </FormPage>
  );
}

export function NumberEditorScreen({ route }) {
  const group = route.params?.group;
  return Object.keys(NUMBER_GROUPS).includes(group) ? (
    <NumberForm group={group} />
  ) : (
    <GonePage title={words.privateNumbers.title} />
  );
}
