import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { shared } from '../styles/shared.js';
import { AppText } from './AppText.js';

// A browser reports each digit of a year as it is typed: 0002, 0020, 0202, 2027.
const isComplete = (text) => /^(2\d{3}-\d\d-\d\d|\d\d:\d\d)$/.test(text);

// A DOM element takes plain CSS.
const inputStyle = { ...StyleSheet.flatten(shared.input), borderStyle: 'solid', paddingInline: 12 };

/** The browser's own picker. `mode` is "date" (YYYY-MM-DD) or "time" (HH:MM). */
export function DateTimeField({ mode, label, value, onChange }) {
  const [typed, setTyped] = useState(null);
  const change = ({ target }) => {
    setTyped(target.value);
    if (isComplete(target.value)) onChange(target.value);
  };
  return (
    <View style={shared.tight}>
      <AppText variant="label">{label}</AppText>
      <input
        type={mode}
        aria-label={label}
        value={typed ?? value ?? ''}
        onChange={change}
        onBlur={() => setTyped(null)}
        style={inputStyle}
      />
    </View>
  );
}
