import { useFormContext } from 'react-hook-form';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { DateField } from '../../../../components/form/pickerFields.js';
import { MoneyField, TextField } from '../../../../components/form/TextField.js';
import { typedLineFields } from '../../../../domain/invoices/forms.js';
import { formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { newId } from '../../../../services/device.js';
import { useToday } from '../../../../stores/today.js';
import { askHowToCount } from '../../../calendar/workQuestions.js';
import { typedLineValues } from './openingValues.js';

/** Asks before a line with a day still to come counts as earned, unless it had that day in `agreed` already. */
export async function acceptsLinesAhead(lines, agreed) {
  const text = words.invoiceBuilder;
  const isAgreed = (line) => agreed.some(({ id, date }) => id === line.id && date === line.date);
  for (const line of lines.filter((each) => !isAgreed(each))) {
    if (!(await askHowToCount(line, { lines: [text.lineAndPrice(line.title, formatMoney(line.price_cents))] })))
      return false;
  }
  return true;
}

/** Lines typed by hand for a client. */
export function TypedLines({ lineKeys, onChange }) {
  const text = words.invoiceBuilder;
  const { setValue } = useFormContext();
  const today = useToday();

  function add() {
    const key = newId();
    for (const [name, value] of Object.entries(typedLineValues({ id: key, title: '', date: today })))
      setValue(name, value);
    onChange([...lineKeys, key]);
  }

  return (
    <>
      {lineKeys.map((key, place) => {
        const fields = typedLineFields(key);
        const remove = () => onChange(lineKeys.filter((each) => each !== key));
        return (
          <Card key={key} title={text.line(place + 1)} icon="pencil-outline">
            <TextField name={fields.title} label={text.lineTitle} icon="briefcase-outline" hint={text.lineHint} />
            <MoneyField name={fields.price} label={text.linePrice} />
            <DateField name={fields.date} label={text.lineDate} />
            <ActionButton look="danger" label={text.removeLine} icon="close" onPress={remove} />
          </Card>
        );
      })}
      <ActionButton look="tonal" label={text.addLine} icon="plus" onPress={add} />
    </>
  );
}
