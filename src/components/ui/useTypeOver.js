import { useState } from 'react';

/**
 * An input's props, changed so that what is typed replaces its value. A phone's `selectTextOnFocus` cannot be relied on:
 * Android selects again at its next layout, after a digit, and the tap itself may move the caret. So until the first key
 * the input is empty, with its value as the placeholder.
 */
export function useTypeOver(props, wanted) {
  const [isUntyped, setUntyped] = useState(false);
  if (!wanted) return props;
  const { value, placeholder, onChangeText, onFocus, onBlur } = props;
  function type(text) {
    setUntyped(false);
    onChangeText(text);
  }
  return {
    ...props,
    ...(isUntyped && { value: '', placeholder: value || placeholder }),
    onChangeText: type,
    onKeyPress: ({ nativeEvent }) => isUntyped && nativeEvent.key === 'Backspace' && type(''),
    onFocus(event) {
      setUntyped(true);
      onFocus?.(event);
    },
    onBlur(event) {
      setUntyped(false);
      onBlur?.(event);
    },
  };
}
