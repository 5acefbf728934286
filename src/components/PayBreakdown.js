import { wasRounded } from '../domain/pay.js';
import { isPlain } from '../domain/pay/kinds.js';
import { formatMoney } from '../i18n/format.js';
import { words } from '../i18n/index.js';
import { payLineText, paySumText, whyText } from '../i18n/payText.js';
import { AmountLine } from './AmountLine.js';
import { Stack } from './layout.js';
import { Text } from './Text.js';

/** The sum behind a shift's pay: one sentence for the day rates alone, or else a row for each line with its reason. */
export function PayBreakdown({ shift: { pay_lines: lines, pay_cents: cents } }) {
  if (!isPlain(lines)) {
    return (
      <Stack gap="xs">
        {lines.map((line, place) => (
          <AmountLine key={place} label={payLineText(line)} note={whyText(line)} amount={formatMoney(line.cents)} />
        ))}
        {lines.length > 1 && <AmountLine total label={words.pay.total} amount={formatMoney(cents)} />}
      </Stack>
    );
  }
  return (
    <Stack gap="none">
      <Text>{paySumText(lines, cents)}</Text>
      {lines.length > 1 && lines.some(wasRounded) && (
        <Text variant="bodySmall" quiet>
          {words.pay.rounded(lines.map((line) => formatMoney(line.cents)).join(' + '))}
        </Text>
      )}
    </Stack>
  );
}
