import Constants from 'expo-constants';
import { useEffect, useRef } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import MapView, { Marker, PROVIDER_GOOGLE } from 'react-native-maps';
import { RADIUS } from '../../constants/theme.js';
import { hasPin, regionAround } from '../../domain/places/place.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { Text } from '../Text.js';

/**
 * A map of the `places` that have pins. With `onPin`, a tap or a drag sets one.
 * With no key, an iPhone shows Apple's map, and Android shows none, since Google's would crash the app.
 */
export function PlaceMap({ places, onPin }) {
  const { dark } = useTheme();
  const map = useRef(null);
  const ownPin = useRef(null);
  const pins = places.filter(hasPin);
  const region = regionAround(pins);
  const { latitude, longitude, latitudeDelta, longitudeDelta } = region;
  const hasPins = pins.length > 0;

  // The map follows a pin from search, and stays as the user left it for a pin of their own.
  useEffect(() => {
    const isOwn = ownPin.current?.lat === latitude && ownPin.current.lng === longitude;
    if (hasPins && !isOwn) map.current?.animateToRegion({ latitude, longitude, latitudeDelta, longitudeDelta });
  }, [hasPins, latitude, longitude, latitudeDelta, longitudeDelta]);

  function putPin({ nativeEvent: { coordinate } }) {
    ownPin.current = { lat: coordinate.latitude, lng: coordinate.longitude, approximate: false };
    onPin(ownPin.current);
  }

  const hasKey = Constants.expoConfig?.extra?.hasMapKey?.[Platform.OS];
  if ((!hasKey && Platform.OS === 'android') || !(onPin || hasPins)) return null;
  return (
    <>
      <View style={styles.frame}>
        <MapView
          ref={map}
          aria-label={words.places.map}
          provider={hasKey ? PROVIDER_GOOGLE : undefined}
          userInterfaceStyle={dark ? 'dark' : 'light'}
          initialRegion={region}
          toolbarEnabled={false}
          onPress={onPin && putPin}
          onPoiClick={onPin && putPin}
          style={StyleSheet.absoluteFill}
        >
          {pins.map(({ id = 'pin', name, lat, lng }) => (
            <Marker
              key={id}
              title={name}
              coordinate={{ latitude: lat, longitude: lng }}
              draggable={Boolean(onPin)}
              onDragEnd={onPin && putPin}
            />
          ))}
        </MapView>
      </View>
      {onPin && (
        <Text variant="bodySmall" quiet>
          {words.places.tapMap}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({ frame: { height: 220, borderRadius: RADIUS.md, overflow: 'hidden' } });
