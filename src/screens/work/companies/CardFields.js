// The part of a form that makes one rate card: a new company's, a new role's, new rates or a correction.
import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { ChipsField, SwitchField } from '../../../components/form/choiceFields.js';
import { TextField } from '../../../components/form/TextField.js';
import { Text } from '../../../components/Text.js';
import { awardCard } from '../../../domain/awards.js';
import { withRates } from '../../../domain/forms/rates.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import { cardFromForm } from '../../../domain/rateChanges.js';
import { hasRules } from '../../../domain/rateRules.js';
import { readRate } from '../../../domain/typed.js';
import { words } from '../../../i18n/index.js';
import { AwardStep } from './AwardStep.js';
import { RateFields, WeekdayField, ratesAsText, useUntypedRatesOf } from './RateFields.js';
import { DayRates, MinimumWageNote, RuleRows } from './RateLists.js';

const RATES_ALONE = withRates({});

export const openingRates = (card, how = 'each') => ({
  ...ratesAsText(card),
  how,
  percent: '',
  raisesRoles: true,
  award: null,
  employment: null,
  minimumMinutes: null,
});

function Result({ card, isRaised }) {
  const text = words.rateChanges;
  const note = isRaised ? card.allowances?.length > 0 && text.allowancesStay : text.rulesStay;
  return (
    <Card title={isRaised ? text.result : undefined} icon="trending-up">
      {isRaised && <DayRates card={card} />}
      <RuleRows card={card} />
      {note && <Text quiet>{note}</Text>}
    </Card>
  );
}

/**
 * `base` is the card that it starts from, and `day` one on which it will hold. `ways` are the WAYS_TO_CHANGE on offer,
 * and `children` come first in the card.
 */
export function CardFields({ title, company, base, day, ways = [], hasRoles, opensAward, children }) {
  const text = words.rateChanges;
  const texts = useWatch();
  const { how, award, employment } = texts;
  const values = readForm(RATES_ALONE, texts);
  const card = values && cardFromForm(values, base, company);
  const weekdayCents = how === 'percent' ? card?.weekday : readRate(texts.weekday).value;
  const isHalfTyped = texts.weekday.length === 1;
  const usesAward = how === 'each' && Boolean(award && employment);
  const fromAward =
    usesAward && weekdayCents !== undefined ? awardCard({ ...(values ?? { award, employment }), weekdayCents }) : null;
  useUntypedRatesOf({ ...base, ...fromAward, weekday: base?.weekday });
  return (
    <>
      <Card title={title} icon="cash">
        {children}
        {ways.length > 0 && (
          <ChipsField
            name="how"
            label={text.how}
            icon="trending-up"
            options={ways.map((value) => ({ value, label: text.ways[value] }))}
          />
        )}
        {how === 'each' && <RateFields weekdayCents={weekdayCents} />}
        {how === 'weekday' && <WeekdayField />}
        {how === 'percent' && (
          <TextField name="percent" label={text.percent} icon="percent-outline" inputMode="decimal" />
        )}
        {how !== 'each' && hasRoles && (
          <SwitchField name="raisesRoles" icon="account-star-outline" label={text.raisesRoles} />
        )}
        <MinimumWageNote
          weekdayCents={isHalfTyped ? undefined : weekdayCents}
          day={day}
          company={usesAward ? { ...company, employment } : company}
        />
      </Card>
      {card && !values.award && (how !== 'each' || hasRules(card)) && <Result card={card} isRaised={how !== 'each'} />}
      {how === 'each' && <AwardStep card={fromAward} startsOpen={opensAward} />}
    </>
  );
}
