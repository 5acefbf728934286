import { useState } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { pressWithSpace } from '../../../components/Chips.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { Icon } from '../../../components/Icon.js';
import { Row, Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { Touchable } from '../../../components/plain.js';
import { Text } from '../../../components/Text.js';
import { RADIUS, SPACE } from '../../../constants/theme.js';
import { AWARDS, EMPLOYMENTS, MINIMUM_CHOICES, asksForMinimum, awardCodeOf } from '../../../domain/awards.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { formatMinutes } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { RuleRows } from './RateLists.js';

const PICTURES = {
  cleaning: 'broom',
  building: 'hard-hat',
  transport: 'truck-outline',
  security: 'shield-account-outline',
  storage: 'forklift',
};

/** What an award's starting point doesn't cover. It is long and hard to read, so it waits to be asked for. */
function LeftOut() {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <ActionButton
        label={isOpen ? words.findings.hideDetails : words.awards.showLeftOut}
        icon={isOpen ? 'chevron-up' : 'chevron-down'}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen && <Text quiet>{words.awards.leavesOut}</Text>}
    </>
  );
}

function Picture({ award, isChosen, onPress }) {
  const { colors } = useTheme();
  const box = isChosen
    ? { backgroundColor: colors.secondaryContainer, borderColor: colors.secondary }
    : { borderColor: colors.outline };
  return (
    <Touchable
      role="radio"
      aria-label={words.awards.names[award]}
      aria-checked={isChosen}
      borderless
      onPress={onPress}
      onKeyDown={pressWithSpace(onPress)}
      style={[styles.picture, box]}
    >
      <Stack gap="xs" style={styles.content}>
        <Icon name={PICTURES[award]} size={40} color={isChosen ? colors.onSecondaryContainer : colors.primary} />
        <Row gap="none">
          {isChosen && <Icon name="check" size={16} color={colors.onSecondaryContainer} />}
          <Text variant="labelLarge" tone={isChosen ? 'onSecondaryContainer' : 'onSurface'}>
            {words.awards.names[award]}
          </Text>
        </Row>
      </Stack>
    </Touchable>
  );
}

function JobFields({ award, card }) {
  const text = words.awards;
  const employment = useWatch({ name: 'employment' });
  const minimums = MINIMUM_CHOICES.map((value) => ({ value, label: formatMinutes(value) }));
  return (
    <>
      <ChipsField
        name="employment"
        label={text.employment}
        icon="badge-account-outline"
        options={EMPLOYMENTS.map((value) => ({ value, label: text.employments[value] }))}
      />
      {asksForMinimum(award, employment) && (
        <ChipsField
          name="minimumMinutes"
          label={text.minimum}
          icon="timer-sand"
          hint={text.minimumHint}
          options={[...minimums, { value: null, label: text.notSure }]}
        />
      )}
      {employment && !card && <Notice text={text.needsWeekday} />}
      {card && (
        <>
          <RuleRows card={card} />
          <Notice text={text.startingPoint(awardCodeOf(award))} />
          <LeftOut />
        </>
      )}
    </>
  );
}

/** The optional step that fills in a card from an award. `card` is what the choices so far give, if anything. */
export function AwardStep({ card, startsOpen = false }) {
  const text = words.awards;
  const { field } = useController({ name: 'award' });
  const [isOpen, setOpen] = useState(startsOpen);
  if (!isOpen && !field.value) {
    return (
      <Card tight>
        <ListRow
          icon="weather-night"
          title={text.question}
          subtitle={text.questionHint}
          onPress={() => setOpen(true)}
        />
      </Card>
    );
  }

  function close() {
    field.onChange(null);
    setOpen(false);
  }

  return (
    <Card title={text.question} icon="weather-night">
      <Row wrap role="radiogroup" aria-label={text.work}>
        {AWARDS.map((award) => (
          <Picture key={award} award={award} isChosen={field.value === award} onPress={() => field.onChange(award)} />
        ))}
      </Row>
      {field.value && <JobFields award={field.value} card={card} />}
      <ActionButton label={text.none} icon="close" onPress={close} />
    </Card>
  );
}

const styles = StyleSheet.create({
  picture: { minWidth: 102, borderWidth: 1, borderRadius: RADIUS.md },
  content: { alignItems: 'center', paddingVertical: SPACE.sm, paddingHorizontal: SPACE.xs },
});
