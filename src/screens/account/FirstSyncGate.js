import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../components/ActionButton.js';
import { Card } from '../../components/Card.js';
import { EmptyState } from '../../components/EmptyState.js';
import { Page } from '../../components/Page.js';
import { View } from '../../components/plain.js';
import { Text } from '../../components/Text.js';
import { RADIUS } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';
import { errorText, words } from '../../i18n/index.js';
import { syncNow } from '../../services/sync/accountSync.js';
import { noticeProfile, useSessionStore } from '../../stores/session/session.js';
import { signOut } from '../../stores/session/signOut.js';
import { useSyncStatus } from '../../stores/syncStatus.js';
import { notifyError } from '../../stores/toast.js';

function PullProgress({ done, total }) {
  const text = words.firstSync;
  const { colors } = useTheme();
  return (
    <>
      <View
        role="progressbar"
        aria-label={text.title}
        aria-valuemin={0}
        aria-valuemax={total}
        aria-valuenow={done}
        style={[styles.track, { backgroundColor: colors.primaryContainer }]}
      >
        <View style={{ width: `${(100 * done) / total}%`, backgroundColor: colors.primary }} />
      </View>
      <Text quiet centred>
        {text.count(Math.floor((100 * done) / total), total)}
      </Text>
    </>
  );
}

function Waiting() {
  const text = words.firstSync;
  const { problem, progress } = useSyncStatus();
  const retry = { label: words.common.tryAgain, icon: 'refresh', onPress: syncNow };
  return (
    <Page root title={words.sync.title}>
      <Card>
        {problem && !progress ? (
          <EmptyState icon="cloud-off-outline" title={text.failed} message={errorText(problem)} action={retry} />
        ) : (
          <EmptyState icon="cloud-download-outline" title={text.title} message={text.hint} />
        )}
        {progress?.total > 0 && <PullProgress {...progress} />}
      </Card>
      {problem && <ActionButton label={words.account.signOut} icon="logout" onPress={signOut} />}
    </Page>
  );
}

/** Fetches the account's work first. A profile that was set up here in the meantime would replace the real one. */
export function FirstSyncGate({ children }) {
  const accountId = useSessionStore((state) => state.account?.id);
  const hasPulled = useSyncStatus((status) => status.hasPulled);
  const [checkedId, setCheckedId] = useState(null);

  useEffect(() => {
    if (hasPulled) noticeProfile().then(() => setCheckedId(accountId), notifyError);
  }, [hasPulled, accountId]);

  return hasPulled && checkedId === accountId ? children : <Waiting />;
}

const styles = StyleSheet.create({
  track: { flexDirection: 'row', height: 12, borderRadius: RADIUS.sm, overflow: 'hidden' },
});
