import { create } from 'zustand';

export interface ConfirmOptions {
  title: string;
  body: string;
  yes: string;
  no?: string;
  destructive?: boolean;
}

export const useConfirmDialog = create<{
  asked: (ConfirmOptions & { answer: (yes: boolean) => void }) | null;
}>(() => ({
  asked: null,
}));

export const declineQuestion = (): void => useConfirmDialog.getState().asked?.answer(false);

export function confirm(question: ConfirmOptions): Promise<boolean> {
  declineQuestion();
  return new Promise((resolve) => {
    const answer = (yes: boolean): void => {
      useConfirmDialog.setState({ asked: null });
      resolve(yes);
    };
    useConfirmDialog.setState({ asked: { ...question, answer } });
  });
}

export const confirmDiscard = (): Promise<boolean> =>
  confirm({
    title: 'Discard changes?',
    body: 'What you entered has not been saved.',
    yes: 'Discard',
    no: 'Keep editing',
    destructive: true,
  });
