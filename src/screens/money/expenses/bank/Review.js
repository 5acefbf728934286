import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useCallback, useMemo, useState } from 'react';
import { FlatList } from 'react-native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { EmptyState } from '../../../../components/EmptyState.js';
import { askToLeave } from '../../../../components/form/FormPage.js';
import { Page, listContentStyle } from '../../../../components/Page.js';
import { Text } from '../../../../components/Text.js';
import { countToAdd, shopsOf } from '../../../../domain/bank/importPlan.js';
import { choiceFor } from '../../../../domain/bank/shopChoices.js';
import { words } from '../../../../i18n/index.js';
import { ask } from '../../../../stores/dialog.js';
import { FileSummary } from './FileSummary.js';
import { Progress, useProgress } from './Progress.js';
import { ShopCard } from './ShopCard.js';

const askAboutTheRest = (count) =>
  ask({
    title: words.bankFiles.leftTitle(count),
    choices: [
      { value: 'personal', label: words.bankFiles.restPersonal, icon: 'account-outline' },
      { value: 'later', label: words.bankFiles.restLater, icon: 'clock-outline', look: 'outlined' },
    ],
  });

/** One question for each shop of a file. `onSave({shops, matches}, onProgress)` stores the answers. */
export function Review({ plan, onSave, onClose }) {
  const text = words.bankFiles;
  const navigation = useNavigation();
  const [answers, setAnswers] = useState({});
  const [notSame, setNotSame] = useState([]);
  const [share, withProgress] = useProgress();
  const shops = useMemo(
    () => shopsOf([...plan.payments, ...notSame.map((match) => match.payment)], plan.choices),
    [plan, notSame],
  );
  const matches = plan.matches.filter((match) => !notSame.includes(match));
  const choiceOf = (shop) => answers[shop.id] ?? shop.choice;
  const answered = shops.map((shop) => ({ ...shop, choice: choiceOf(shop) }));
  const [leftCount, addCount] = [answered.filter((shop) => !shop.choice).length, countToAdd(answered)];
  const answer = useCallback((shop, choice) => setAnswers((all) => ({ ...all, [shop.id]: choice })), []);

  usePreventRemove(Object.keys(answers).length > 0, async ({ data }) => {
    if (await askToLeave()) navigation.dispatch(data.action);
  });

  async function save() {
    const rest = leftCount > 0 ? await askAboutTheRest(leftCount) : 'later';
    if (!rest) return;
    const withRest = (shop) => ({
      ...shop,
      choice: shop.choice ?? (rest === 'later' ? undefined : choiceFor(shop, rest)),
    });
    await withProgress((onProgress) => onSave({ shops: answered.map(withRest), matches }, onProgress));
  }

  function footer() {
    if (share !== null) return <Progress label={text.saving} share={share} />;
    if (shops.length + matches.length === 0) {
      return <ActionButton look="filled" label={text.chooseAnother} icon="file-upload-outline" onPress={onClose} />;
    }
    return (
      <>
        {leftCount > 0 && (
          <Text quiet centred>
            {text.shopsLeft(leftCount)}
          </Text>
        )}
        <ActionButton
          look="filled"
          label={addCount > 0 ? text.add(addCount) : text.finish}
          icon="check"
          onPress={save}
        />
      </>
    );
  }

  return (
    <Page title={text.title} scroll={false} footer={footer()}>
      <FlatList
        data={shops}
        extraData={answers}
        renderItem={({ item }) => <ShopCard shop={item} choice={choiceOf(item)} onAnswer={answer} />}
        ListHeaderComponent={
          <FileSummary
            plan={plan}
            freshCount={plan.payments.length + notSame.length}
            matches={matches}
            onNotSame={(match) => setNotSame([...notSame, match])}
          />
        }
        ListEmptyComponent={<EmptyState icon="check-all" {...text.nothingNew} />}
        initialNumToRender={6}
        maxToRenderPerBatch={4}
        windowSize={7}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={listContentStyle()}
      />
    </Page>
  );
}
