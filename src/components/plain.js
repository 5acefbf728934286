// What every screen is drawn from. The web's twin draws the same with far less work.
import { TouchableRipple } from 'react-native-paper';

export { KeyboardAvoidingView, Text as PlainText, View } from 'react-native';

// Grey shows on light and dark alike.
const PRESSED = 'rgba(128, 128, 128, 0.24)';

/** Anything that can be tapped. It shows that it was pressed. Paper's ripple throws unless it is given one child. */
export const Touchable = ({ children, ...props }) => (
  <TouchableRipple rippleColor={PRESSED} underlayColor={PRESSED} {...props}>
    <>{children}</>
  </TouchableRipple>
);
