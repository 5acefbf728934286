import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { AmountLine } from '../../../components/AmountLine.js';
import { Card } from '../../../components/Card.js';
import { Chips } from '../../../components/Chips.js';
import { Row } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { write } from '../../../data/live.js';
import { saveTaxTable } from '../../../data/money/tax.js';
import { TAX_PRESETS, bracketSpans, hasOwnTable } from '../../../domain/tax.js';
import { words } from '../../../i18n/index.js';
import { notify, notifyError } from '../../../stores/toast.js';
import { spanText } from './spanText.js';

const ICONS = { resident: 'home-outline', workingHoliday: 'airplane' };
const presetOptions = () =>
  TAX_PRESETS.map((value) => ({ value, label: words.tax.presets[value], icon: ICONS[value] }));

export function TableCard({ financialYear, table }) {
  const text = words.tax;
  const navigation = useNavigation();

  async function resetTo(preset) {
    await write(saveTaxTable, financialYear, { preset });
    if (table.isEdited) notify(text.wasReset, { undo: () => write(saveTaxTable, financialYear, table) });
  }

  return (
    <Card title={text.table} icon="table">
      <Chips
        label={text.who}
        options={presetOptions()}
        value={table.preset}
        onChange={(preset) => preset !== table.preset && resetTo(preset).catch(notifyError)}
      />
      {bracketSpans(table.brackets).map((span) => (
        <AmountLine key={span.fromCents} label={spanText(span)} amount={`${span.percent}%`} />
      ))}
      {table.isEdited && <Notice icon="pencil-outline" text={text.edited} />}
      {!table.isEdited && !hasOwnTable(financialYear) && <Notice tone="warning" text={text.borrowed} />}
      <Row wrap>
        <ActionButton
          look="tonal"
          label={text.editTable}
          icon="pencil-outline"
          onPress={() => navigation.navigate('TaxTableEditor', { year: financialYear })}
        />
        {table.isEdited && <ActionButton label={text.reset} icon="restore" onPress={() => resetTo(table.preset)} />}
      </Row>
    </Card>
  );
}
