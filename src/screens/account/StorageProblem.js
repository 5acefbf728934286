import { EmptyState } from '../../components/EmptyState.js';
import { words } from '../../i18n/index.js';
import { retryStorage } from '../../stores/session/session.js';

const ICONS = {
  otherTab: 'tab',
  needsHttps: 'lock-alert-outline',
  unsupported: 'web-off',
  privateWindow: 'incognito',
  blocked: 'cookie-off-outline',
  full: 'harddisk-remove',
  failed: 'database-alert-outline',
};

export function StorageProblem({ problem }) {
  const { action: label, ...text } = words.storage[problem];
  return (
    <EmptyState
      fullPage
      icon={ICONS[problem]}
      {...text}
      action={label && { label, icon: 'refresh', onPress: retryStorage }}
    />
  );
}
