import { proxy, ref } from 'valtio';

import { preferences } from '@/preferences/preferences';
import { uiMessages } from '@/ui/locales/uiMessages';

export type Choice<Value> = {
  value: Value;
  label: string;
  detail?: string;
  chosen?: boolean;
  destructive?: boolean;
  testID?: string;
};

type Question<Value> = {
  title: string;
  text?: string;
  choices: Choice<Value>[];
  cancelLabel?: string;
};

type OpenQuestion = Question<unknown> & { answer: (value?: unknown) => void };

export const dialogState = proxy<{ question: OpenQuestion | null }>({ question: null });

/** Resolves to the value picked, or undefined when dismissed. */
export function askToChoose<Value>(question: Question<Value>): Promise<Value | undefined> {
  dialogState.question?.answer();
  return new Promise((resolve) => {
    const answer = (value?: unknown) => {
      dialogState.question = null;
      resolve(value as Value | undefined);
    };
    dialogState.question = ref({ ...question, answer });
  });
}

type Confirmation = Omit<Question<never>, 'choices'> & { action?: string };

/** Asks before something is deleted or discarded. */
export async function askToConfirm({ action, ...words }: Confirmation): Promise<boolean> {
  const label = action ?? uiMessages[preferences.language]('delete');
  const choices = [{ value: true, label, destructive: true }];
  return (await askToChoose({ ...words, choices })) ?? false;
}
