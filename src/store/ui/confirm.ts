import { create } from 'zustand';

export interface ConfirmOptions {
  title: string;
  body: string;
  yes: string;
  no?: string;
  destructive?: boolean;
  /** A third answer, which counts as no. */
  instead?: { label: string; run: () => void };
}

export interface Question extends ConfirmOptions {
  answer: (yes: boolean) => void;
}

/** What lies over the page: a question, and a count of open sheets. */
interface Overlays {
  asked: Question | null;
  sheets: number;
}

export const useOverlays = create<Overlays>(() => ({
  asked: null,
  sheets: 0,
}));

export const isCovered = ({ asked, sheets }: Overlays): boolean => asked !== null || sheets > 0;

export const declineQuestion = (): void => useOverlays.getState().asked?.answer(false);

export function confirm(question: ConfirmOptions): Promise<boolean> {
  declineQuestion();
  return new Promise((resolve) => {
    const answer = (yes: boolean): void => {
      useOverlays.setState({ asked: null });
      resolve(yes);
    };
    useOverlays.setState({ asked: { ...question, answer } });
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
