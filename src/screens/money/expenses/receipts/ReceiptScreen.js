import { Image } from 'expo-image';
import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Page, listContentStyle } from '../../../../components/Page.js';
import { words } from '../../../../i18n/index.js';
import { WithReceipt } from './WithReceipt.js';

/** The whole receipt, or the photo at its own size, scrolling both ways. */
export function ReceiptScreen({ route }) {
  const text = words.receipts;
  const [size, setSize] = useState(null);
  const [isZoomed, setZoomed] = useState(false);
  const zoom = size && (
    <ActionButton
      look="tonal"
      label={isZoomed ? text.fit : text.zoom}
      icon={isZoomed ? 'magnify-minus-outline' : 'magnify-plus-outline'}
      onPress={() => setZoomed(!isZoomed)}
    />
  );
  const photo = (uri) => (
    <Image
      source={{ uri }}
      accessibilityLabel={text.photo}
      contentFit="contain"
      onLoad={({ source: { width, height } }) => setSize((known) => known ?? { width, height })}
      style={isZoomed ? size : styles.fill}
    />
  );
  return (
    <Page wide scroll={false} title={text.one} footer={zoom}>
      <WithReceipt name={`${route.params.id}.jpg`} noticeStyle={listContentStyle()}>
        {(uri) =>
          isZoomed ? (
            <ScrollView tabIndex={0} style={styles.fill}>
              <ScrollView horizontal tabIndex={0} contentContainerStyle={styles.centred}>
                {photo(uri)}
              </ScrollView>
            </ScrollView>
          ) : (
            photo(uri)
          )
        }
      </WithReceipt>
    </Page>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  centred: { flexGrow: 1, justifyContent: 'center' },
});
