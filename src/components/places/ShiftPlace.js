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
  return (
    <>
      {Boolean(placeName(place)) && (
        <Row>
          <Icon name="map-marker-outline" size={18} />
          <Text quiet>{placeName(place)}</Text>
        </Row>
      )}
      <NavigateButton place={place} style={styles.button} />
    </>
  );
}

const styles = StyleSheet.create({ button: { alignSelf: 'flex-start' } });
