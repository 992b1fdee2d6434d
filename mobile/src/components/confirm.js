import { create } from 'zustand';
import { Button } from './Button';
import { Dialog } from './Dialog';
import { Text } from './Text';

const useQuestion = create(() => ({ question: null }));

/** Closes the open question, if there is one, as if it had been cancelled. */
export function withdrawQuestion() {
  const { question } = useQuestion.getState();
  if (!question) return;
  useQuestion.setState({ question: null });
  question.resolve(false);
}

/**
 * Asks `{ title, message, choices: [{ value, label }], cancelLabel?, tone? }`, and resolves to the
 * chosen value or false. The first choice is the main one.
 */
export function choose(question) {
  withdrawQuestion();
  return new Promise((resolve) => useQuestion.setState({ question: { ...question, resolve } }));
}

/** Asks `{ title, message, confirmLabel, cancelLabel?, tone? }` and resolves to true or false. */
export const confirm = ({ confirmLabel, ...question }) =>
  choose({ ...question, choices: [{ value: true, label: confirmLabel }] });

/** Shows `{ title, message }` until it has been read. */
export const tell = (news) => confirm({ ...news, confirmLabel: 'OK', isNews: true });

/** Mounted once. React Native's own Alert does nothing in a browser. */
export function ConfirmHost() {
  const { question } = useQuestion();
  if (!question) return null;
  const answer = (value) => {
    useQuestion.setState({ question: null });
    question.resolve(value);
  };
  return (
    <Dialog title={question.title} onDismiss={() => answer(false)}>
      {Boolean(question.message) && <Text variant="large">{question.message}</Text>}
      {question.choices.map(({ value, label }, index) => (
        <Button
          key={label}
          main
          mode={index === 0 ? 'filled' : 'outlined'}
          tone={question.tone}
          onPress={() => answer(value)}
        >
          {label}
        </Button>
      ))}
      {!question.isNews && (
        <Button onPress={() => answer(false)}>{question.cancelLabel ?? 'Cancel'}</Button>
      )}
    </Dialog>
  );
}
