// History's buttons, which stand beside the Work tab's title.
import { useNavigation, useRoute } from '@react-navigation/native';
import { ActionButton, IconButton } from '../../../components/ActionButton.js';
import { Row } from '../../../components/layout.js';
import { entriesCsv, groupsCsv } from '../../../data/history/historyCsv.js';
import { read } from '../../../data/live.js';
import { GROUPINGS } from '../../../domain/history/summary.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { words } from '../../../i18n/index.js';
import { handOverFile } from '../../../services/handOverFile.js';
import { ask } from '../../../stores/dialog.js';
import { useToday } from '../../../stores/today.js';
import { filterFromParams, paramsOfFilter } from './filterParams.js';

export const NO_FILTER = { payer: undefined, search: undefined, filtering: undefined };

/** What the address asks History to show. */
export function useHistoryChoices() {
  const { params } = useRoute();
  const filter = filterFromParams(params, useToday());
  return {
    filter,
    by: GROUPINGS.includes(params?.by) ? params.by : GROUPINGS[0],
    showsFilter: Boolean(params?.filtering || filter.payerId || filter.search),
  };
}

async function askAndExport(by, filter) {
  const text = words.history;
  const makeCsv = await ask({
    title: text.exportTitle,
    choices: [
      { value: groupsCsv, label: text.exportGroups[by], icon: 'sigma' },
      { value: entriesCsv, label: text.exportEntries, icon: 'format-list-bulleted' },
    ],
  });
  if (makeCsv) await handOverFile(await read(makeCsv, { by, ...filter }));
}

export function CheckPayButton() {
  const { navigate } = useNavigation();
  const { filter } = useHistoryChoices();
  return (
    <Row>
      <ActionButton
        label={words.payCheck.title}
        icon="scale-balance"
        onPress={() => navigate('PayCheck', paramsOfFilter({ ...filter, search: undefined }))}
      />
    </Row>
  );
}

export function HistoryTools() {
  const text = words.history;
  const color = useTheme().colors.primary;
  const { setParams } = useNavigation();
  const { filter, by, showsFilter } = useHistoryChoices();
  return (
    <Row gap="none">
      <IconButton
        label={showsFilter ? text.clearFilter : text.filter}
        icon={showsFilter ? 'close' : 'magnify'}
        color={color}
        onPress={() => setParams(showsFilter ? NO_FILTER : { filtering: '1' })}
      />
      <IconButton label={text.export} icon="tray-arrow-down" color={color} onPress={() => askAndExport(by, filter)} />
    </Row>
  );
}
