import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';

import {
  requestConfirmation,
  type ConfirmationText,
} from '@/lib/store/confirmationStore';

/**
 * Asks before the screen is removed while `hasUnsavedChanges`. Returns a
 * function that turns the question off, for leaving after Save or Discard.
 */
export function useLeaveConfirmation(
  hasUnsavedChanges: boolean,
  text: ConfirmationText
): () => void {
  const navigation = useNavigation();
  const isLeavingAllowed = useRef(false);

  usePreventRemove(hasUnsavedChanges, async ({ data }) => {
    if (isLeavingAllowed.current || (await requestConfirmation(text))) {
      navigation.dispatch(data.action);
    }
  });

  return () => {
    isLeavingAllowed.current = true;
  };
}
