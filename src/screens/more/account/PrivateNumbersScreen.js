import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { Notice, Tag } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { Text } from '../../../components/Text.js';
import { read } from '../../../data/live.js';
import { NUMBER_GROUPS, groupedNumber } from '../../../domain/privateNumbers.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { loadRecoveryCode, readNumberStatus, readNumbers } from '../../../services/account/privateNumbers.js';
import { NUMBER_ICONS } from '../../account/profileFields.js';
import { useOwnerCheck } from './useOwnerCheck.js';
import { useShownBriefly } from './useShownBriefly.js';

const NUMBERS_SHOWN_MS = 60_000;
const CODE_SHOWN_MS = 5 * 60_000;
const MASKS = { tfn: '••• ••• •••', bsb: '•••-•••', account: '••••••••' };

function GroupCard({ group, status, numbers }) {
  const text = words.privateNumbers;
  const { navigate } = useNavigation();
  const names = NUMBER_GROUPS[group];
  return (
    <Card title={text.groups[group]} icon={NUMBER_ICONS[names[0]]}>
      {status === 'open' ? (
        names.map((name) => (
          <Stack key={name} gap="none">
            <Text quiet>{text.names[name]}</Text>
            <Text variant="titleLarge" selectable>
              {numbers?.[name] ? groupedNumber(name, numbers[name]) : MASKS[name]}
            </Text>
          </Stack>
        ))
      ) : status === 'locked' ? (
        <Row>
          <Tag tone="warning" icon="lock-outline" text={text.locked} />
        </Row>
      ) : (
        <Text quiet>{text.purposes[group]}</Text>
      )}
      <ActionButton
        look={status === 'none' ? 'tonal' : 'outlined'}
        label={text.actions[status](text.shortGroups[group])}
        icon={status === 'none' ? 'plus' : 'pencil-outline'}
        onPress={() => navigate('NumberEditor', { group })}
      />
    </Card>
  );
}

function RecoveryCard({ isOwner }) {
  const text = words.privateNumbers;
  const [code, setCode] = useShownBriefly(CODE_SHOWN_MS);
  const toggle = async () => setCode(!code && (await isOwner()) ? await loadRecoveryCode() : null);
  return (
    <Card title={text.recoveryCode} icon="key-outline">
      <Text quiet>{text.recoveryMessage}</Text>
      {code && (
        <Text variant="titleLarge" centred selectable>
          {code}
        </Text>
      )}
      <ActionButton
        look="outlined"
        label={code ? text.hideCode : text.showCode}
        icon={code ? 'eye-off-outline' : 'eye-outline'}
        onPress={toggle}
      />
    </Card>
  );
}

export function PrivateNumbersScreen({ navigation }) {
  const text = words.privateNumbers;
  const statuses = useRead(readNumberStatus);
  const [shown, setShown] = useShownBriefly(NUMBERS_SHOWN_MS);
  const [isOwner, prompt] = useOwnerCheck();
  if (!statuses) return null;

  const has = (status) => Object.values(statuses).includes(status);
  const toggle = async () => setShown(!shown && (await isOwner()) ? await read(readNumbers) : null);
  const footer = has('open') && (
    <ActionButton
      look="filled"
      label={shown ? text.hide : text.show}
      icon={shown ? 'eye-off-outline' : 'eye-outline'}
      onPress={toggle}
    />
  );
  return (
    <Page title={text.title} footer={footer}>
      {has('locked') ? (
        <Notice tone="warning" icon="lock-outline" text={text.lockedMessage}>
          <ActionButton
            look="filled"
            label={text.enterCode}
            icon="key-outline"
            onPress={() => navigation.navigate('RecoveryCode')}
          />
        </Notice>
      ) : (
        <Notice icon="shield-lock-outline" text={text.promise} />
      )}
      {Object.entries(statuses).map(([group, status]) => (
        <GroupCard key={group} group={group} status={status} numbers={shown?.[group]} />
      ))}
      {has('open') && <RecoveryCard isOwner={isOwner} />}
      {prompt}
    </Page>
  );
}
