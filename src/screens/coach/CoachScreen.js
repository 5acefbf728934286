import { StyleSheet } from 'react-native';
import { ActionButton } from '../../components/ActionButton.js';
import { ReplyStatus } from '../../components/coach/Reply.js';
import { Row } from '../../components/layout.js';
import { Page } from '../../components/Page.js';
import { Text } from '../../components/Text.js';
import { readWeekGoal } from '../../data/coach/goals.js';
import { mondayOf } from '../../domain/days.js';
import { useCoachReply } from '../../hooks/useCoachReply.js';
import { useRead } from '../../hooks/useRead.js';
import { words } from '../../i18n/index.js';
import { askForInsights, askQuestion } from '../../services/coach.js';
import { useToday } from '../../stores/today.js';
import { Conversation } from './Conversation.js';
import { GoalBanner } from './GoalBanner.js';
import { QuestionField } from './QuestionField.js';

export function CoachScreen({ navigation }) {
  const { run, isAsking, failure } = useCoachReply();
  const goal = useRead(readWeekGoal, mondayOf(useToday()));
  const text = words.coach;
  // The banner's height depends on the goal, and what was drawn before it would jump.
  if (!goal) return <Page root title={words.tabs.Coach} />;
  const field = <QuestionField onAsk={(question) => run(() => askQuestion(question))} />;
  return (
    <Page root title={words.tabs.Coach} scroll={false} top={<GoalBanner {...goal} />} footer={field}>
      <Conversation isAsking={isAsking}>
        <ReplyStatus isAsking={isAsking} failure={failure} />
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
        <Text variant="bodySmall" quiet centred>
          {text.privacy}
        </Text>
      </Conversation>
    </Page>
  );
}

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });
