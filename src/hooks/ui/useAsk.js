import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';

// A route's params must be plain data, so what to do on a yes is kept beside the question.
const actions = new WeakMap();

export const answerYes = (question) => actions.get(question)();

/** Returns ask(question, onYes). `question` holds a Dialog's words; without one, `onYes` runs at once. */
export function useAsk() {
  const navigation = useNavigation();
  return useCallback(
    (question, onYes) => {
      if (!question) return onYes();
      actions.set(question, onYes);
      return navigation.navigate('AskDialog', { question });
    },
    [navigation],
  );
}
