import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { NavigateButton } from '../../../components/places/NavigateButton.js';
import { PlaceMap } from '../../../components/places/PlaceMap.js';
import { Text } from '../../../components/Text.js';
import { readSites } from '../../../data/sites.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';

function Site({ site, onEdit }) {
  return (
    <Stack gap="xs" role="group" aria-label={site.name}>
      <ListRow flush icon="map-marker-outline" title={site.name} subtitle={site.address ?? words.places.pinOnly} />
      <Row wrap>
        <NavigateButton place={site} spoken={words.places.navigateTo(site.name)} />
        <ActionButton
          label={words.common.edit}
          spoken={words.sites.edit(site.name)}
          icon="pencil-outline"
          onPress={onEdit}
        />
      </Row>
    </Stack>
  );
}

export function SitesCard({ company }) {
  const text = words.sites;
  const { navigate } = useNavigation();
  const sites = useRead(readSites)?.filter((site) => site.company_id === company.id && !site.deleted_at);
  if (!sites) return null;
  const openEditor = (params) => navigate('SiteEditor', { companyId: company.id, ...params });
  return (
    <Card title={text.title} icon="map-marker-multiple-outline">
      <PlaceMap places={sites} />
      {sites.length === 0 && <Text quiet>{text.empty}</Text>}
      {sites.map((site) => (
        <Site key={site.id} site={site} onEdit={() => openEditor({ id: site.id })} />
      ))}
      <ActionButton look="tonal" label={text.add} icon="plus" onPress={() => openEditor()} />
    </Card>
  );
}
