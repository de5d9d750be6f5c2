import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useCallback, useRef } from 'react';
import { useAsk } from './useAsk';

const QUESTION = {
  danger: true,
  title: 'Discard changes?',
  text: 'What you changed here has not been saved.',
  cancel: 'Keep editing',
  confirm: 'Discard',
};

/**
 * Asks `questionOf()` before Back, Close or a swipe leaves a `dirty` route, and calls `onDiscard` if it goes.
 * Returns leave(go), which does not ask: for Save and Cancel.
 */
export function useDiscardGuard(dirty, questionOf = () => QUESTION, onDiscard) {
  const navigation = useNavigation();
  const ask = useAsk();
  const leaving = useRef(false);
  usePreventRemove(dirty, ({ data }) =>
    ask(!leaving.current && questionOf(), () => {
      onDiscard?.();
      navigation.dispatch(data.action);
    }),
  );

  return useCallback(
    (go = navigation.goBack) => {
      if (leaving.current) return;
      leaving.current = true;
      go();
    },
    [navigation],
  );
}
