import { useCallback, useEffect, useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Notice } from '../../../../components/Notice.js';
import { View } from '../../../../components/plain.js';
import { words } from '../../../../i18n/index.js';
import { findReceipt } from '../../../../services/receipts/receipts.js';
import { messageFor } from '../../../../stores/toast.js';

/** Shows `children(address)` once the receipt is on this device, and until then says why it isn't, in `noticeStyle`. */
export function WithReceipt({ name, noticeStyle, children }) {
  const [{ address, problem }, setFound] = useState({});
  const find = useCallback(
    () =>
      findReceipt(name).then(
        (found) => setFound({ address: found }),
        (error) => setFound({ problem: messageFor(error) }),
      ),
    [name],
  );
  useEffect(() => void find(), [find]);

  if (address) return children(address);
  return (
    <View style={noticeStyle}>
      {problem ? (
        <Notice tone="warning" text={words.receipts.notShown(problem)}>
          <ActionButton label={words.common.tryAgain} icon="refresh" onPress={find} />
        </Notice>
      ) : (
        <Notice tone="quiet" icon="cloud-download-outline" text={words.receipts.loading} />
      )}
    </View>
  );
}
