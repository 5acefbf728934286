import { useNavigation } from '@react-navigation/native';
import { ScrollView, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { SPACE, TOUCH_SIZE, WIDTH } from '../constants/theme.js';
import { useTheme } from '../hooks/useTheme.js';
import { words } from '../i18n/index.js';
import { IconButton } from './ActionButton.js';
import { KeyboardAvoidingView, View } from './plain.js';
import { Text } from './Text.js';

/** The content style for a list that does its own scrolling inside `<Page scroll={false}>`. */
export const listContentStyle = ({ wide } = {}) => [styles.content, wide && styles.wide];

/**
 * A screen: a centred title over a column of cards.
 * @param {object} props
 * @param {boolean} [props.root] a tab or a first screen, with no Back button
 * @param {boolean} [props.wide] uses the width of a wide window; pair it with Columns
 * @param {import('react').ReactNode} [props.lead] before the title of a root page
 * @param {import('react').ReactNode} [props.action] after the title
 * @param {import('react').ReactNode} [props.top] under the title; doesn't scroll
 * @param {import('react').ReactNode} [props.footer] stays in view above the keyboard
 * @param {import('react').ReactNode} [props.floating] an AddButton, in place of `action`
 */
export function Page({ title, root, wide, scroll = true, lead, action, top, footer, floating, children }) {
  const { colors } = useTheme();
  const navigation = useNavigation();
  const insets = useSafeAreaInsets();
  const frame = {
    backgroundColor: colors.background,
    paddingTop: insets.top,
    paddingLeft: insets.left,
    paddingRight: insets.right,
  };
  const isOverTabBar = navigation.getState()?.type === 'tab';
  return (
    <View style={[styles.fill, frame, !isOverTabBar && { paddingBottom: insets.bottom }]}>
      <KeyboardAvoidingView behavior="padding" style={styles.page}>
        <View style={[styles.header, floating && styles.clearOfAddButton, wide && styles.wide]}>
          <View style={styles.side}>
            {root ? lead : <IconButton label={words.common.back} icon="arrow-left" onPress={navigation.goBack} />}
          </View>
          <Text role="heading" aria-level={1} variant="titleLarge" bold centred>
            {title}
          </Text>
          <View style={[styles.side, styles.end]}>{action}</View>
        </View>
        {top && <View style={[styles.top, wide && styles.wide]}>{top}</View>}
        {scroll ? (
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={listContentStyle({ wide })}>
            {children}
          </ScrollView>
        ) : (
          children
        )}
        {footer && (
          <View style={[styles.footerBar, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]}>
            <View style={[styles.footer, wide && styles.wide]}>{footer}</View>
          </View>
        )}
        {floating}
      </KeyboardAvoidingView>
    </View>
  );
}

const column = { width: '100%', maxWidth: WIDTH.form, alignSelf: 'center' };

const styles = StyleSheet.create({
  fill: { flex: 1 },
  page: { flex: 1, position: 'relative' },
  header: { ...column, flexDirection: 'row', alignItems: 'center', minHeight: 56, paddingHorizontal: SPACE.xs },
  side: { flexGrow: 1, flexBasis: 0, minWidth: TOUCH_SIZE },
  end: { alignItems: 'flex-end' },
  top: { ...column, paddingHorizontal: 12, paddingBottom: SPACE.sm, gap: SPACE.sm },
  content: { ...column, paddingHorizontal: 12, paddingTop: SPACE.xs, paddingBottom: SPACE.lg, gap: SPACE.md },
  clearOfAddButton: { paddingHorizontal: 12 },
  wide: { maxWidth: WIDTH.page },
  footerBar: { borderTopWidth: 1 },
  footer: { ...column, paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm, gap: SPACE.sm },
});
