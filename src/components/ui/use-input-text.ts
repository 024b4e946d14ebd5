import { useState } from 'react';

/**
 * The text of an input, updated in the same render as the keystroke. Props reach portal content one
 * render late, which would make a controlled input revert each keystroke and move the caret.
 */
export function useInputText(
  value: string,
  onChangeText: (text: string) => void,
): { value: string; onChangeText: (text: string) => void } {
  const [text, setText] = useState(value);
  const [previousValue, setPreviousValue] = useState(value);
  if (value !== previousValue) {
    setPreviousValue(value);
    setText(value);
  }
  return {
    value: text,
    onChangeText: (nextText) => {
      setText(nextText);
      onChangeText(nextText);
    },
  };
}
