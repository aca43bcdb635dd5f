import { create } from 'zustand';

export interface Question {
  title: string;
  message: string;
  yes: string;
  no?: string;
  /** For a question whose yes destroys nothing. */
  harmless?: boolean;
  /** A word to be typed before its yes works, for what can never be had back. */
  typedWord?: string;
  /** A gentler way out, offered first. Taking it answers no. */
  instead?: { label: string; onPress: () => unknown };
}

export interface OpenQuestion extends Question {
  answer: (yes: boolean) => void;
}

export const useConfirmation = create<{ asked: OpenQuestion | null }>(() => ({
  asked: null,
}));

/** Asks in a sheet, since `Alert.alert` does nothing on the web. */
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
