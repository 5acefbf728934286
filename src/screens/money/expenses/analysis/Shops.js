import { Stack } from '../../../../components/layout.js';
import { ListRow } from '../../../../components/ListRow.js';
import { Text } from '../../../../components/Text.js';
import { words } from '../../../../i18n/index.js';
import { nameOf } from '../categories.js';

/** A habit at each of its shops, for a year. */
export function Shops({ shops }) {
  const text = words.findings;
  return (
    <Stack gap="xs" role="group" aria-label={text.byShop}>
      {shops.map(({ expense, cents, workMinutes }) => (
        <ListRow
          key={expense.id}
          flush
          title={nameOf(expense)}
          subtitle={workMinutes > 0 && text.ofWork(workMinutes)}
          right={<Text bold>{text.aYear(cents)}</Text>}
        />
      ))}
    </Stack>
  );
}
