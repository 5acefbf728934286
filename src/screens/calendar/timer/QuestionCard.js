import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Notice } from '../../../components/Notice.js';
import { readDisputes } from '../../../data/schedule/recordedTimes.js';
import { useRead } from '../../../hooks/useRead.js';
import { whichTimes } from './timerQuestions.js';

/** One of timerQuestions.js, which stays on the page until it is answered. */
export function QuestionCard({ title, message, choices }) {
  return (
    <Card role="group" aria-label={title} title={title} icon="help-circle-outline">
      <Notice tone="warning" text={message} />
      {choices.map(({ value: act, ...button }, place) => (
        <ActionButton key={place} look="filled" {...button} onPress={act} />
      ))}
    </Card>
  );
}

/** Asks about each shift that two devices hold different times for, or only about those of `day`. */
export function DisputeCards({ day }) {
  return useRead(readDisputes)
    ?.filter(({ entry }) => !day || entry.date === day)
    .map((dispute) => <QuestionCard key={dispute.entry.id} {...whichTimes(dispute)} />);
}
