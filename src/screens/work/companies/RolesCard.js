import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { ListRow } from '../../../components/ListRow.js';
import { Text } from '../../../components/Text.js';
import { rolesOf } from '../../../domain/rateChanges.js';
import { cardOn, cardsOf } from '../../../domain/rates.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';

export function RolesCard({ company }) {
  const text = words.roles;
  const navigation = useNavigation();
  const today = useToday();
  const roles = rolesOf(company);
  return (
    <Card title={text.title} icon="account-star-outline">
      {roles.length === 0 && <Text quiet>{text.hint}</Text>}
      {roles.map(({ id, name }) => (
        <ListRow
          key={id}
          flush
          title={name}
          subtitle={words.rates.perHour(formatMoney(cardOn(cardsOf(company, id), today).weekday))}
          onPress={() => navigation.navigate('Role', { id: company.id, role: id })}
        />
      ))}
      <ActionButton
        look="tonal"
        label={text.add}
        icon="plus"
        onPress={() => navigation.navigate('RoleEditor', { id: company.id })}
      />
    </Card>
  );
}
