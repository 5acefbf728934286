import { useEffect, useRef } from 'react';
import { readPlan } from '../data/coach/requests.js';
import { useCoachReply } from '../hooks/useCoachReply.js';
import { useRead } from '../hooks/useRead.js';
import { words } from '../i18n/index.js';
import { askForPlan } from '../services/coach.js';
import { ActionButton } from './ActionButton.js';
import { Card } from './Card.js';
import { Reply, ReplyStatus } from './coach/Reply.js';
import { Text } from './Text.js';

/**
 * The coach's plan for these findings. It asks by itself only on opening, and only if these facts have no plan yet:
 * acting on five findings must not spend five of the day's requests.
 */
export function SavingsPlan({ findings }) {
  const text = words.coach;
  const plan = useRead(readPlan, findings);
  const { run, isAsking, failure, reply } = useCoachReply();
  const hasOpened = useRef(false);

  useEffect(() => {
    if (hasOpened.current || !plan?.hasFacts) return;
    hasOpened.current = true;
    if (!plan.saved) run(() => askForPlan(findings));
  }, [plan, findings, run]);

  const message = reply && reply.id === plan.id ? reply : plan?.saved;
  const needsAsking = hasOpened.current && plan.hasFacts && !message && !isAsking;
  return (
    <Card title={text.plan} icon="lightbulb-on-outline">
      {plan?.hasFacts === false && <Text quiet>{text.planNeedsExpenses}</Text>}
      {message ? <Reply message={message} /> : <ReplyStatus isAsking={isAsking} failure={failure} />}
      {needsAsking && !failure && <Text quiet>{text.planOutOfDate}</Text>}
      {needsAsking && (
        <ActionButton
          look="tonal"
          label={failure ? words.common.tryAgain : text.updatePlan}
          icon="refresh"
          onPress={() => run(() => askForPlan(findings))}
        />
      )}
    </Card>
  );
}
