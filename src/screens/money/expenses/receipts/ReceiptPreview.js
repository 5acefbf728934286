import { useNavigation } from '@react-navigation/native';
import { Image } from 'expo-image';
import { StyleSheet } from 'react-native';
import { Tag } from '../../../../components/Notice.js';
import { Touchable, View } from '../../../../components/plain.js';
import { RADIUS, SPACE } from '../../../../constants/theme.js';
import { useTheme } from '../../../../hooks/useTheme.js';
import { words } from '../../../../i18n/index.js';
import { WithReceipt } from './WithReceipt.js';

export function ReceiptPreview({ name }) {
  const { colors } = useTheme();
  const { navigate } = useNavigation();
  const open = () => navigate('Receipt', { id: name.replace('.jpg', '') });
  return (
    <WithReceipt name={name}>
      {(uri) => (
        <Touchable role="button" aria-label={words.receipts.open} borderless onPress={open} style={styles.frame}>
          <View style={{ backgroundColor: colors.surfaceVariant }}>
            <Image
              source={{ uri }}
              accessibilityLabel={words.receipts.photo}
              contentFit="contain"
              style={styles.photo}
            />
            <View style={styles.corner}>
              <Tag tone="info" icon="arrow-expand" text={words.receipts.open} />
            </View>
          </View>
        </Touchable>
      )}
    </WithReceipt>
  );
}

const styles = StyleSheet.create({
  frame: { position: 'relative', borderRadius: RADIUS.md },
  photo: { height: 180 },
  corner: { position: 'absolute', right: SPACE.sm, bottom: SPACE.sm },
});
