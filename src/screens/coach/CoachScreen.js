import { StyleSheet } from 'react-native';
import { ActionButton } from '../../components/ActionButton.js';
import { ReplyStatus } from '../../components/coach/Reply.js';
import { Columns, Row } from '../../components/layout.js';
import { Page } from '../../components/Page.js';
import { readWeekGoal } from '../../data/coach/goals.js';
import { mondayOf } from '../../domain/days.js';
import { useCoachReply } from '../../hooks/useCoachReply.js';
import { useRead } from '../../hooks/useRead.js';
import { words } from '../../i18n/index.js';
import { askForInsights, askQuestion } from '../../services/coach.js';
import { useToday } from '../../stores/today.js';
import { Conversation } from './Conversation.js';
import { GoalBanner } from './GoalBanner.js';
import { QuestionCard } from './QuestionCard.js';

export function CoachScreen({ navigation }) {
  const { run, isAsking, failure } = useCoachReply();
  const goal = useRead(readWeekGoal, mondayOf(useToday()));
  const text = words.coach;
  // The banner's height depends on the goal, and buttons that were drawn before it would jump.
  if (!goal) return <Page root wide title={words.tabs.Coach} />;
  const asking = (
    <>
      <GoalBanner {...goal} />
      <Row wrap>
        <ActionButton
          look="filled"
          label={text.analyse}
          icon="piggy-bank-outline"
          onPress={() => navigation.navigate('ExpenseAnalysis')}
          style={styles.grow}
        />
        <ActionButton
          look="outlined"
          label={text.insights}
          icon="chart-line"
          onPress={() => run(askForInsights)}
          style={styles.grow}
        />
      </Row>
      <QuestionCard onAsk={(question) => run(() => askQuestion(question))} />
    </>
  );
  const answers = (
    <>
      <ReplyStatus isAsking={isAsking} failure={failure} />
      <Conversation />
    </>
  );
  return (
    <Page root wide title={words.tabs.Coach}>
      <Columns first={asking} second={answers} />
    </Page>
  );
}

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });
