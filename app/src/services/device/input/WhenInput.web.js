import { useState } from 'react';
import { unstable_createElement as createElement, useColorScheme } from 'react-native';

export function WhenInput({ mode, label, value, onChange, max, style }) {
  // A half-typed date reads as empty; writing the old value back would undo the typing.
  const [typing, setTyping] = useState(null);
  return createElement('input', {
    type: mode,
    'aria-label': label,
    value: typing ?? value ?? '',
    max: max ?? (mode === 'date' ? '2999-12-31' : undefined),
    onChange({ target }) {
      setTyping(target.value);
      onChange(target.value);
    },
    onBlur: () => setTyping(null),
    style: [style, { boxSizing: 'border-box', borderStyle: 'solid', width: '100%', colorScheme: useColorScheme() }],
  });
}
