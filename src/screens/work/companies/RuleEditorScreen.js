import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FormPage, useFormExit } from '../../../components/form/FormPage.js';
import { GonePage } from '../../../components/GonePage.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { ruleForm, ruleFromForm } from '../../../domain/forms/rateRule.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import { withCardOf } from '../../../domain/rateChanges.js';
import { RULE_KINDS, rulesOf, withRule } from '../../../domain/rateRules.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatDate } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';
import { RULE_FIELDS } from './ruleFields.js';
import { ruleText } from './ruleText.js';
import { useRatesOwner } from './useRatesOwner.js';

function RemoveButton({ opened, save }) {
  const text = words.rateRules;
  const navigation = useNavigation();
  const { finish } = useFormExit();

  async function remove() {
    const choices = [{ value: true, label: words.common.delete, icon: 'trash-can-outline' }];
    if (!(await ask({ title: text.removeTitle, message: ruleText(opened).title, choices }))) return;
    if (!(await save(null))) return;
    finish();
    navigation.goBack();
  }

  return <ActionButton look="danger" label={text.remove} icon="trash-can-outline" onPress={remove} />;
}

function RuleForm({ company, role, cards, card, kind, place }) {
  const text = words.rateRules;
  const [opened] = useState(() => rulesOf(card).find((each) => each.kind === kind && String(each.place) === place));
  const { Fields, textOf } = RULE_FIELDS[kind];
  const schema = ruleForm(kind, card.weekday);
  const form = useTypedForm(schema, textOf(opened?.rule));
  const values = readForm(schema, useWatch({ control: form.control }));
  const save = (rule) =>
    saveAskingAboutWorked({ company: withCardOf(company, role?.id, withRule(card, opened ?? { kind }, rule)) });
  const since = card === cards[0] ? text.appliesAlways : text.appliesFrom(formatDate(card.from));
  return (
    <FormPage
      title={text.kinds[kind]}
      form={form}
      summary={values && <ListRow flush {...ruleText({ kind, rule: ruleFromForm(kind, values) })} />}
      onSave={(typed) => save(ruleFromForm(kind, typed))}
    >
      <Card title={(role ?? company).name} icon="cash">
        <Fields weekdayCents={card.weekday} />
      </Card>
      <Notice text={`${since} ${text.startLater}`} />
      {opened && <RemoveButton opened={opened} save={save} />}
    </FormPage>
  );
}

/** Params: the company's `id`, a `role`, the card's `from`, the rule's `kind`, and its `place` unless it is new. */
export function RuleEditorScreen({ route: { params } }) {
  const owner = useRatesOwner(params);
  if (owner === undefined) return null;
  if (!owner?.card || !RULE_KINDS.includes(params.kind)) return <GonePage title={words.rates.title} />;
  return <RuleForm {...owner} kind={params.kind} place={params.place} />;
}
