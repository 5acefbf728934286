import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { GstQuestions } from '../../../components/GstCard.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { readPayers } from '../../../data/history/history.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';

/** What GST needs to know of every company and client, asked once it is switched on. */
export function GstPricesScreen({ navigation }) {
  const payers = useRead(readPayers)?.filter((payer) => !payer.deleted_at && !payer.archived);
  const done = <ActionButton look="filled" label={words.gst.done} icon="check" onPress={navigation.goBack} />;
  return (
    <Page title={words.gst.title} footer={done}>
      <Notice text={words.gst.intro} />
      {payers?.map((payer) => (
        <Card key={payer.id}>
          <GstQuestions payer={payer} />
        </Card>
      ))}
    </Page>
  );
}
