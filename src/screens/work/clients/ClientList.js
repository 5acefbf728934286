import { useNavigation } from '@react-navigation/native';
import { Card } from '../../../components/Card.js';
import { EmptyState } from '../../../components/EmptyState.js';
import { readClients } from '../../../data/jobs/clients.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { PayerList } from '../PayerList.js';

export function ClientList() {
  const text = words.clients;
  const navigation = useNavigation();
  const clients = useRead(readClients);
  if (!clients) return null;
  const add = () => navigation.navigate('ClientEditor');
  const empty = (
    <Card>
      <EmptyState
        icon="account-multiple-outline"
        title={text.addFirst}
        message={text.addFirstMessage}
        action={{ label: text.add, icon: 'plus', onPress: add }}
      />
    </Card>
  );
  return (
    <PayerList
      payers={clients}
      subtitleOf={({ phone, email }) => phone ?? email}
      onOpen={({ id }) => navigation.navigate('ClientDetail', { id })}
      addLabel={text.add}
      onAdd={add}
      empty={empty}
    />
  );
}
