import { StyleSheet } from 'react-native';
import { readSite } from '../../data/sites.js';
import { placeName } from '../../domain/places/place.js';
import { useRead } from '../../hooks/useRead.js';
import { Icon } from '../Icon.js';
import { Row } from '../layout.js';
import { Text } from '../Text.js';
import { NavigateButton } from './NavigateButton.js';

/** Where a shift is: its site, or else its company's address. */
export function ShiftPlace({ shift, company }) {
  const site = useRead(readSite, shift.site_id);
  if (shift.site_id && site === undefined) return null;
  const place = site ?? { address: company.address };
  if (!placeName(place)) return null;
  return (
    <Row>
      <Icon name="map-marker-outline" size={18} />
      <Text quiet style={styles.name}>
        {placeName(place)}
      </Text>
      <NavigateButton place={place} look="plain" style={styles.button} />
    </Row>
  );
}

const styles = StyleSheet.create({
  name: { flex: 1 },
  button: { maxWidth: '60%' },
});
