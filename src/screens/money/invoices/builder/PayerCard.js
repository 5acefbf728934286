import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { ChipsField } from '../../../../components/form/choiceFields.js';
import { payerOptions } from '../../../../components/PayerBadge.js';
import { Text } from '../../../../components/Text.js';
import { words } from '../../../../i18n/index.js';
import { newId } from '../../../../services/device.js';

function PayerChoice({ payers, onChosen }) {
  const navigation = useNavigation();
  const text = words.invoiceBuilder;
  const addedId = useRef(null);

  useEffect(() => {
    if (!payers.some(({ id }) => id === addedId.current)) return;
    onChosen(addedId.current);
    addedId.current = null;
  }, [payers, onChosen]);

  function addClient() {
    addedId.current = newId();
    navigation.navigate('ClientEditor', { newId: addedId.current });
  }

  return (
    <>
      <ChipsField unlabelled name="payer_id" label={text.payer} options={payerOptions(payers)} onChosen={onChosen} />
      <ActionButton label={text.addClient} icon="account-plus-outline" onPress={addClient} />
    </>
  );
}

/** `fixed` is the payer of a draft, which can't change. A client who is added from here is chosen. */
export function PayerCard({ fixed, ...choice }) {
  return (
    <Card title={words.invoiceBuilder.payer} icon="account-cash-outline">
      {fixed ? <Text variant="bodyLarge">{fixed.name}</Text> : <PayerChoice {...choice} />}
    </Card>
  );
}
