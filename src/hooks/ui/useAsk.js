import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';

// A route's params must be plain data, so what to do on a yes is kept beside the question.
const actions = new WeakMap();

export const answerYes = (question) => actions.get(question).onYes();

export const reportClosed = (question) => actions.get(question).onClose?.();

/** Returns ask(question, onYes, onClose). `question` holds a Dialog's words; without one, `onYes` runs at once. */
export function useAsk() {
  const navigation = useNavigation();
  return useCallback(
    (question, onYes, onClose) => {
      if (!question) return onYes();
      actions.set(question, { onYes, onClose });
      return navigation.navigate('AskDialog', { question });
    },
    [navigation],
  );
}
