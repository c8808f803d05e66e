import { create } from 'zustand';

export interface Question {
  title: string;
  body: string;
  yes: string;
  no?: string;
  destructive?: boolean;
}

export const useQuestion = create<{ asked: (Question & { answer: (yes: boolean) => void }) | null }>(() => ({
  asked: null,
}));

export function confirm(question: Question): Promise<boolean> {
  useQuestion.getState().asked?.answer(false);
  return new Promise((resolve) => {
    const answer = (yes: boolean): void => {
      useQuestion.setState({ asked: null });
      resolve(yes);
    };
    useQuestion.setState({ asked: { ...question, answer } });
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
