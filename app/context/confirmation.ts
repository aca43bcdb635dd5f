import { create } from 'zustand';

export interface Question {
  title: string;
  message: string;
  yes: string;
  no?: string;
  /** Draws the yes button blue instead of red, for an action that destroys nothing. */
  harmless?: boolean;
  /** A word that the member must type to enable the yes button, for the most destructive actions. */
  typedWord?: string;
  /** A safer alternative, shown as the first button. Choosing it answers the question with no. */
  instead?: { label: string; onPress: () => unknown };
}

export interface OpenQuestion extends Question {
  answer: (yes: boolean) => void;
}

export const useConfirmation = create<{ asked: OpenQuestion | null }>(() => ({
  asked: null,
}));

/** Asks a question and resolves to true for yes. It uses a sheet, because `Alert.alert` does nothing on the web. */
export function confirmFirst(question: Question): Promise<boolean> {
  useConfirmation.getState().asked?.answer(false);
  return new Promise(resolve => {
    const answer = (yes: boolean): void => {
      useConfirmation.setState({ asked: null });
      resolve(yes);
    };
    useConfirmation.setState({ asked: { ...question, answer } });
  });
}

export function confirmDiscard(): Promise<boolean> {
  return confirmFirst({
    title: 'Discard what you typed?',
    message: 'It has not been saved.',
    yes: 'Discard',
    no: 'Keep editing',
  });
}

export function confirmDelete(
  noun: string,
  message: string,
  instead?: Question['instead'],
): Promise<boolean> {
  const title = `Delete this ${noun}?`;
  return confirmFirst({ title, message, yes: 'Delete', instead });
}
