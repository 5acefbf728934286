import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { GonePage } from '../../../components/GonePage.js';
import { GstCard } from '../../../components/GstCard.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { PayerBadge } from '../../../components/PayerBadge.js';
import { readClientUse, readClients, removeClient, restoreClient } from '../../../data/jobs/clients.js';
import { write } from '../../../data/live.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { RemovePayerButton } from '../RemovePayerButton.js';

const details = () => [
  { field: 'phone', icon: 'phone-outline', subtitle: words.companies.phone },
  { field: 'email', icon: 'email-outline', subtitle: words.companies.email },
  { field: 'notes', icon: 'note-text-outline', subtitle: words.common.notes },
];

export function ClientDetailScreen({ navigation, route }) {
  const text = words.clients;
  const { id } = route.params;
  const clients = useRead(readClients);
  if (!clients) return null;
  const client = clients.find((each) => each.id === id);
  if (!client) return <GonePage title={text.one} />;

  return (
    <Page title={text.one}>
      {client.archived && (
        <Notice tone="warning" icon="archive-outline" text={text.archivedMessage}>
          <ActionButton
            look="filled"
            label={words.common.restore}
            icon="restore"
            onPress={() => write(restoreClient, id)}
          />
        </Notice>
      )}
      <Card>
        <ListRow flush left={<PayerBadge payer={client} />} title={client.name} />
        {details().map(
          ({ field, ...row }) => client[field] && <ListRow key={field} flush title={client[field]} {...row} />,
        )}
        <ActionButton
          look="tonal"
          label={text.editTitle}
          icon="pencil-outline"
          onPress={() => navigation.navigate('ClientEditor', { id })}
        />
      </Card>
      <GstCard payerId={id} />
      {!client.archived && (
        <>
          <ActionButton
            look="filled"
            label={words.jobs.add}
            icon="plus"
            onPress={() => navigation.navigate('JobEditor', { client: id })}
          />
          <ActionButton
            look="tonal"
            label={words.invoices.add}
            icon="file-document-outline"
            onPress={() => navigation.navigate('InvoiceBuilder', { payerId: id })}
          />
          <RemovePayerButton payer={client} readUse={readClientUse} remove={removeClient} text={text} />
        </>
      )}
    </Page>
  );
}
