import { create } from 'zustand';

export interface ConfirmationText {
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel: string;
}

interface ConfirmationRequest extends ConfirmationText {
  resolve(isConfirmed: boolean): void;
}

export const useConfirmationStore = create<{
  request: ConfirmationRequest | null;
}>(() => ({ request: null }));

/** Shows the app's one `ConfirmDialog`, and resolves to the user's answer. */
export function requestConfirmation(text: ConfirmationText): Promise<boolean> {
  answerConfirmation(false);
  return new Promise((resolve) => {
    useConfirmationStore.setState({ request: { ...text, resolve } });
  });
}

export function answerConfirmation(isConfirmed: boolean): void {
  useConfirmationStore.getState().request?.resolve(isConfirmed);
  useConfirmationStore.setState({ request: null });
}
