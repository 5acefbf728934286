import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { GonePage } from '../../../components/GonePage.js';
import { ListRow } from '../../../components/ListRow.js';
import { Page } from '../../../components/Page.js';
import { PayerBadge } from '../../../components/PayerBadge.js';
import { write } from '../../../data/live.js';
import { setRoleRemoved } from '../../../data/schedule/companies.js';
import { words } from '../../../i18n/index.js';
import { notify } from '../../../stores/toast.js';
import { RatesCard } from './RatesCard.js';
import { useRatesOwner } from './useRatesOwner.js';

/** Params: the company's `id`, and the `role`. */
export function RoleScreen({ navigation, route: { params } }) {
  const text = words.roles;
  const owner = useRatesOwner(params);
  if (!owner) return owner === null && <GonePage title={text.one} />;
  const { company, role } = owner;

  async function remove() {
    await write(setRoleRemoved, company.id, role.id, true);
    navigation.goBack();
    notify(text.removed(role.name), { undo: () => write(setRoleRemoved, company.id, role.id, false) });
  }

  return (
    <Page title={text.one}>
      <Card>
        <ListRow flush left={<PayerBadge payer={company} />} title={role.name} subtitle={company.name} />
        <ActionButton
          look="tonal"
          label={text.rename}
          icon="pencil-outline"
          onPress={() => navigation.navigate('RoleEditor', params)}
        />
      </Card>
      <RatesCard company={company} roleId={role.id} />
      <ActionButton look="danger" label={text.remove} icon="trash-can-outline" onPress={remove} />
    </Page>
  );
}
