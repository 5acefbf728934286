import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Row } from '../../../../components/layout.js';
import { Notice } from '../../../../components/Notice.js';
import { words } from '../../../../i18n/index.js';
import { chooseReceipt } from '../../../../services/receipts/receipts.js';
import { messageFor } from '../../../../stores/toast.js';

const SOURCES = { camera: 'camera-outline', library: 'image-outline', pdf: 'file-pdf-box' };

/**
 * Takes a photo or chooses a file, and passes its name to `onChosen`. A refusal shows under the buttons.
 * `draftNow()` gives the draft for `chooseReceipt`.
 */
export function ReceiptButtons({ draftNow, onChosen }) {
  const [problem, setProblem] = useState(null);

  async function choose(source) {
    setProblem(null);
    const name = await chooseReceipt(source, draftNow()).catch((error) => setProblem(messageFor(error)));
    if (name) await onChosen(name);
  }

  return (
    <>
      <Row wrap>
        {Object.entries(SOURCES).map(([source, icon]) => (
          <ActionButton
            key={source}
            look="tonal"
            label={words.receipts[source]}
            icon={icon}
            style={styles.button}
            onPress={() => choose(source)}
          />
        ))}
      </Row>
      {problem && <Notice tone="error" text={problem} />}
    </>
  );
}

const styles = StyleSheet.create({
  button: { flexGrow: 1 },
});
