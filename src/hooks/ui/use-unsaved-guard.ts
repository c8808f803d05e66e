import { usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';

import { useAppNavigation } from '@/hooks/use-app-navigation';
import { confirmDiscard } from '@/store/ui/confirm';

/** Asks before the driver leaves a page with unsaved input. The function returned leaves without asking. */
export function useUnsavedGuard(isDirty: boolean, mayDiscard = confirmDiscard): () => void {
  const navigation = useAppNavigation();
  const isDone = useRef(false);
  usePreventRemove(isDirty, async ({ data }) => {
    if (isDone.current || (await mayDiscard())) navigation.dispatch(data.action);
  });
  return () => {
    isDone.current = true;
    if (navigation.canGoBack()) navigation.goBack();
  };
}
