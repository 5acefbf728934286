import { useTheme } from '../../hooks/useTheme.js';
import { errorText } from '../../i18n/index.js';
import { Icon } from '../Icon.js';
import { Row, Stack } from '../layout.js';
import { Text } from '../Text.js';

/** A field's label above it, and its error or hint below. `half` lets two share a FieldRow, and is 'wide' for a long value. */
export function FieldFrame({ label, icon, hint, error, half, children }) {
  const { colors } = useTheme();
  return (
    <Stack gap="xs" style={half && [HALF, half === 'wide' && WIDE_HALF]}>
      {label && (
        <Row gap="xs">
          <Icon name={icon} size={16} />
          <Text variant="labelLarge" quiet>
            {label}
          </Text>
        </Row>
      )}
      {children}
      {error ? (
        <Row gap="xs" role="alert">
          <Icon name="alert-circle-outline" size={16} color={colors.error} />
          <Text tone="error">{errorText(error.message)}</Text>
        </Row>
      ) : (
        Boolean(hint) && (
          <Text variant="bodySmall" quiet>
            {hint}
          </Text>
        )
      )}
    </Stack>
  );
}

export const FieldRow = (props) => <Row wrap style={TOP_ALIGNED} {...props} />;

const HALF = { flexGrow: 1, flexShrink: 1, flexBasis: '45%', minWidth: 140 };
const WIDE_HALF = { minWidth: 190 };
const TOP_ALIGNED = { alignItems: 'flex-start', rowGap: 12 };
