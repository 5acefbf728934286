import { useDeferredValue, useMemo, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { FirstCompany } from '../../../components/FirstCompany.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { TextField } from '../../../components/form/TextField.js';
import { Columns, Row, Stack } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { payerOptions } from '../../../components/PayerBadge.js';
import { Text } from '../../../components/Text.js';
import { read, write } from '../../../data/live.js';
import { readShiftEditor } from '../../../data/schedule/editor.js';
import { readPastePlan, savePaste, undoPaste } from '../../../data/schedule/pasting.js';
import { pick } from '../../../domain/collections.js';
import { pasteForm } from '../../../domain/forms/paste.js';
import { Refusal } from '../../../domain/refusal.js';
import { readRoster } from '../../../domain/roster.js';
import { NO_CHOICES } from '../../../domain/roster/plan.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatMoney } from '../../../i18n/format.js';
import { errorText, words } from '../../../i18n/index.js';
import { deviceTimeZone } from '../../../services/device.js';
import { notify } from '../../../stores/toast.js';
import { useToday } from '../../../stores/today.js';
import { lastUsedCompany } from '../editor/openingValues.js';
import { acceptsPlan } from '../workQuestions.js';
import { PastedDay } from './PastedDay.js';

function Unread({ unread }) {
  const text = words.paste;
  return (
    <Card title={text.unread} icon="help-circle-outline">
      {unread.map(({ text: line, reason }) => (
        <Stack key={line} gap="none">
          <Text bold>{line}</Text>
          <Text quiet>{text.reasons[reason] ?? errorText(reason)}</Text>
        </Stack>
      ))}
      <Text quiet>{text.unreadHint}</Text>
    </Card>
  );
}

function Summary({ plan }) {
  return (
    <Row spread role="group" aria-label={words.pay.title} aria-live="polite">
      <Text>{words.paste.toSave(plan.adds.length, plan.removes.length)}</Text>
      <Text variant="titleLarge" bold whole tone="secondary">
        {formatMoney(plan.cents)}
      </Text>
    </Row>
  );
}

function PasteForm({ companies }) {
  const text = words.paste;
  const today = useToday();
  const form = useTypedForm(pasteForm, { message: '', companyId: lastUsedCompany(companies).id });
  const [typed, companyId] = useWatch({ control: form.control, name: ['message', 'companyId'] });
  const message = useDeferredValue(typed);
  const roster = useMemo(() => readRoster(message, today), [message, today]);
  const [choices, setChoices] = useState(NO_CHOICES);
  const choose = (kind, key, value) => setChoices((last) => ({ ...last, [kind]: { ...last[kind], [key]: value } }));
  const planArgs = (found) => [readPastePlan, pick(found, ['shifts', 'daysOff']), companyId, choices, deviceTimeZone()];
  const plan = useRead(...planArgs(roster));

  async function save(values) {
    const saved = await read(...planArgs(readRoster(values.message, today)));
    const { adds, removes } = saved;
    if (adds.length + removes.length === 0) throw new Refusal('nothingToSave');
    if (!(await acceptsPlan(adds, { ignoring: (other) => removes.some(({ id }) => id === other.id) }))) return false;
    await write(savePaste, saved);
    notify(text.saved, { undo: () => write(undoPaste, saved) });
  }

  const isFruitless =
    message.trim() !== '' && roster.shifts.length + roster.unread.length + roster.daysOff.length === 0;
  return (
    <FormPage
      wide
      title={text.title}
      form={form}
      onSave={save}
      summary={plan?.days.length > 0 && <Summary plan={plan} />}
    >
      <Columns
        first={
          <Card>
            <TextField
              name="message"
              label={text.message}
              hint={text.hint}
              icon="message-text-outline"
              multiline
              numberOfLines={6}
              autoCorrect={false}
            />
            <ChipsField name="companyId" label={words.companies.one} icon="domain" options={payerOptions(companies)} />
          </Card>
        }
        second={
          <>
            {isFruitless && <Notice text={text.none} />}
            {roster.unread.length > 0 && <Unread unread={roster.unread} />}
            {plan?.days.map((day) => (
              <PastedDay key={day.date} day={day} onChoose={choose} />
            ))}
          </>
        }
      />
    </FormPage>
  );
}

export function PasteRosterScreen() {
  const companies = useRead(readShiftEditor, null)?.companies;
  if (!companies) return null;
  if (companies.length > 0) return <PasteForm companies={companies} />;
  return (
    <Page title={words.paste.title}>
      <FirstCompany />
    </Page>
  );
}
