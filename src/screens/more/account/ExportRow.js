import { ListRow } from '../../../components/ListRow.js';
import { useOnce } from '../../../hooks/useOnce.js';
import { words } from '../../../i18n/index.js';
import { exportAllData } from '../../account/exportAllData.js';

export function ExportRow({ hint = words.dataExport.hint }) {
  const [run, isBusy] = useOnce(exportAllData);
  const text = words.dataExport;
  return <ListRow icon="download-outline" title={text.title} subtitle={isBusy ? text.working : hint} onPress={run} />;
}
