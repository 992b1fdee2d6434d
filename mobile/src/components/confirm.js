import { create } from 'zustand';
import { Button } from './Button';
import { Dialog } from './Dialog';
import { Text } from './Text';

const useQuestion = create(() => ({ question: null }));

/** Asks `{ title, message, confirmLabel, cancelLabel?, tone? }` and resolves to true or false. */
export function confirm(question) {
  useQuestion.getState().question?.resolve(false);
  return new Promise((resolve) => useQuestion.setState({ question: { ...question, resolve } }));
}

/** Shows `{ title, message }` until it has been read. */
export const tell = (news) => confirm({ ...news, confirmLabel: 'OK', isNews: true });

/** Mounted once. React Native's own Alert does nothing in a browser. */
export function ConfirmHost() {
  const { question } = useQuestion();
  if (!question) return null;
  const answer = (yes) => {
    useQuestion.setState({ question: null });
    question.resolve(yes);
  };
  return (
    <Dialog title={question.title} onDismiss={() => answer(false)}>
      {Boolean(question.message) && <Text variant="large">{question.message}</Text>}
      <Button main mode="filled" tone={question.tone} onPress={() => answer(true)}>
        {question.confirmLabel}
      </Button>
      {!question.isNews && (
        <Button onPress={() => answer(false)}>{question.cancelLabel ?? 'Cancel'}</Button>
      )}
    </Dialog>
  );
}
