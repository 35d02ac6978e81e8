import { useId } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { MIN_TARGET } from '../styles/shared.js';
import { useTapFilter } from './taps/TapFilterProvider.js';

/** A press by key or screen reader has no place on a phone, and a click count of 0 in a browser. */
function tapOf(event, control) {
  const { pageX: x, pageY: y, detail, timestamp, timeStamp } = event?.nativeEvent ?? {};
  return x === undefined || detail === 0 ? null : { x, y, at: timestamp ?? timeStamp, control };
}

/** The base of every control: large enough for a thumb, dimmed while pressed, safe to tap twice. */
export function Tappable({ role = 'button', style, onPress, disabled, ...props }) {
  const filter = useTapFilter();
  const id = useId();
  const press = (event) => filter.press(tapOf(event, id), onPress);

  // In a browser, Pressable takes the space bar for buttons only.
  const pressOnSpace = (event) => {
    if (event.key !== ' ' || role === 'button' || disabled) return;
    event.preventDefault();
    press();
  };
  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={press}
      onKeyDown={pressOnSpace}
      // Without this, VoiceOver imitates a finger.
      onAccessibilityTap={disabled ? undefined : () => press()}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: MIN_TARGET, minWidth: MIN_TARGET },
  pressed: { opacity: 0.7 },
});
