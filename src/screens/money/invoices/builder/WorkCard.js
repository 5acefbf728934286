import { useFormContext } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { pressWithSpace } from '../../../../components/Chips.js';
import { DateField } from '../../../../components/form/pickerFields.js';
import { Icon } from '../../../../components/Icon.js';
import { Row, Stack } from '../../../../components/layout.js';
import { Notice } from '../../../../components/Notice.js';
import { Touchable } from '../../../../components/plain.js';
import { Text } from '../../../../components/Text.js';
import { TOUCH_SIZE } from '../../../../constants/theme.js';
import { payLineOf } from '../../../../domain/invoices/lines.js';
import { MAX_WORK } from '../../../../domain/records/invoices.js';
import { useTheme } from '../../../../hooks/useTheme.js';
import { formatDate, formatDay, formatMoney } from '../../../../i18n/format.js';
import { errorText, words } from '../../../../i18n/index.js';
import { payTermText } from '../../../../i18n/payText.js';
import { FirstFew } from '../FirstFew.js';

const lineText = (line) => (line.kind ? payTermText(payLineOf(line)) : (line.title ?? words.pay.noPaidTime));

function WorkRow({ work: { lines, cents }, isTicked, onPress }) {
  const { colors } = useTheme();
  return (
    <Touchable role="checkbox" aria-checked={isTicked} onPress={onPress} onKeyDown={pressWithSpace(onPress)}>
      <Row style={styles.row}>
        <Icon
          name={isTicked ? 'checkbox-marked' : 'checkbox-blank-outline'}
          size={24}
          color={isTicked ? colors.secondary : undefined}
        />
        <Stack grow gap="none">
          <Text variant="bodyLarge">{formatDay(lines[0].date)}</Text>
          <Text quiet>{lines.map(lineText).join('\n')}</Text>
        </Stack>
        <Text variant="titleMedium" bold={isTicked} quiet={!isTicked}>
          {formatMoney(cents)}
        </Text>
      </Row>
    </Touchable>
  );
}

function Offer({ offer: { work, isTooMany, earlierDay }, ticked, onFlip, isClient }) {
  const text = words.invoiceBuilder;
  const { setValue } = useFormContext();
  const isAllTicked = ticked.length === work.length;
  const goBack = () => setValue('from', formatDate(earlierDay), { shouldDirty: true, shouldValidate: true });
  if (isTooMany) return <Notice tone="warning" text={errorText(`invoiceTooLong:${MAX_WORK}`)} />;
  return (
    <>
      {earlierDay && (
        <Notice text={text.earlier(formatDate(earlierDay))}>
          <ActionButton label={text.includeEarlier} icon="history" onPress={goBack} />
        </Notice>
      )}
      {work.length === 0 && <Text quiet>{isClient ? text.noJobs : text.noShifts}</Text>}
      <FirstFew
        items={work}
        render={(each) => (
          <WorkRow key={each.id} work={each} isTicked={ticked.includes(each)} onPress={() => onFlip([each])} />
        )}
      />
      {work.length > 2 && (
        <ActionButton
          label={isAllTicked ? text.untickAll : text.tickAll}
          icon="checkbox-multiple-marked-outline"
          onPress={() => onFlip(isAllTicked ? work : work.filter((each) => !ticked.includes(each)))}
        />
      )}
    </>
  );
}

/** The days, and the work on them. `onFlip(work)` hears of work that was ticked or unticked. */
export function WorkCard(props) {
  const text = words.invoiceBuilder;
  return (
    <Card title={text.work} icon="briefcase-check-outline">
      <DateField name="from" label={text.from} />
      <DateField name="to" label={text.to} />
      {props.offer && <Offer {...props} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TOUCH_SIZE, gap: 12 },
});
