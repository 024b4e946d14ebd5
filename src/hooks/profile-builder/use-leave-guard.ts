import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef } from 'react';

/**
 * While `hasChanges`, leaving the screen by any means waits for `confirmLeave`. Returns the function
 * that lifts the guard, to call between a save and the navigation that follows it.
 */
export function useLeaveGuard(
  hasChanges: boolean,
  confirmLeave: () => Promise<boolean>,
): () => void {
  const navigation = useNavigation();
  const isLifted = useRef(false);
  usePreventRemove(hasChanges, ({ data: { action } }) => {
    const answer = isLifted.current ? Promise.resolve(true) : confirmLeave();
    void answer.then((canLeave) => canLeave && navigation.dispatch(action));
  });
  return () => {
    isLifted.current = true;
  };
}
