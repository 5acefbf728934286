// react-native-web gives each View gesture and layout hooks and a layer of its own, and works out its classes again
// each time it is drawn. These do none of that. Their base styles are in public/index.html. A View that holds an
// absolute child needs `position: 'relative'`, and one that measures or takes gestures is React Native's own.
import { StyleSheet } from 'react-native';
import { FINGER_SLIP, distanceBetween } from '../domain/touches.js';

const names = new WeakMap();
const resolved = new Map();

function nameOf(style) {
  if (!style) return '';
  if (Array.isArray(style)) return style.map(nameOf).join('');
  if (!names.has(style)) names.set(style, JSON.stringify(style));
  return names.get(style);
}

function looksOf(base, style) {
  const name = base + nameOf(style);
  if (!resolved.has(name)) {
    const [classes, inline] = StyleSheet([style]);
    resolved.set(name, { className: `${base} ${classes}`, style: inline });
  }
  return resolved.get(name);
}

export function View({ style, accessible, ...props }) {
  return <div {...props} {...looksOf('view', style)} />;
}

/** A browser makes room for its own keyboard. */
export function KeyboardAvoidingView({ behavior, keyboardVerticalOffset, ...props }) {
  return <View {...props} />;
}

export function PlainText({ style, numberOfLines, selectable, allowFontScaling, maxFontSizeMultiplier, ...props }) {
  const looks = numberOfLines
    ? looksOf('text clamped', [style, { WebkitLineClamp: numberOfLines }])
    : looksOf('text', style);
  return <span dir="auto" {...props} {...looks} />;
}

let pressedAt = null;
const notePress = ({ pageX, pageY }) => (pressedAt = { pageX, pageY });

export function Touchable({ onPress, role, style, borderless, accessible, ...props }) {
  function press(click) {
    click.stopPropagation();
    // A swipe with the mouse ends in a click too.
    const wasDragged = click.detail > 0 && pressedAt && distanceBetween(pressedAt, click) > 2 * FINGER_SLIP;
    if (!wasDragged) onPress(click);
  }
  const looks = looksOf('view touchable', style);
  if (accessible === false) return <div {...props} {...looks} onPointerDown={notePress} onClick={press} />;
  return <button type="button" role={role} {...props} {...looks} onPointerDown={notePress} onClick={press} />;
}
