import { useEffect, useRef, useState } from 'react';
import { Button } from '../../../components/Button';
import { Sheet } from '../../../components/Sheet';
import { Text } from '../../../components/Text';

const Question = ({ question: { message, tone, confirmLabel }, onAnswer }) => (
  <>
    <Text variant="large">{message}</Text>
    <Button main mode="filled" tone={tone} onPress={() => onAnswer(true)}>
      {confirmLabel}
    </Button>
    <Button onPress={() => onAnswer(false)}>Cancel</Button>
  </>
);

/**
 * A menu that asks its questions itself: an iPhone drops a modal that opens while another closes.
 * `children(act)` gives its rows. `act(work)` runs `work(ask)` and then closes the menu.
 */
export function MenuSheet({ title, onDismiss, children }) {
  const [question, setQuestion] = useState(null);
  const menu = useRef({ isOpen: true });
  useEffect(() => {
    const { current } = menu;
    current.isOpen = true;
    return () => {
      current.isOpen = false;
      current.answer?.(false);
    };
  }, []);

  const ask = (asked) =>
    menu.current.isOpen &&
    new Promise((answer) => {
      menu.current.answer = answer;
      setQuestion({ ...asked, answer });
    });

  function reply(yes) {
    setQuestion(null);
    question.answer(yes);
  }

  function act(work) {
    work(ask).then(() => menu.current.isOpen && onDismiss());
  }

  return (
    <Sheet title={question?.title ?? title} onDismiss={onDismiss}>
      {question ? <Question question={question} onAnswer={reply} /> : children(act)}
    </Sheet>
  );
}
