import { useEffect, useRef, useState } from 'react';
import { Question } from '../../../components/confirm';
import { Sheet } from '../../../components/Sheet';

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

  async function act(work) {
    await work(ask);
    if (menu.current.isOpen) onDismiss();
  }

  return (
    <Sheet title={question?.title ?? title} onDismiss={onDismiss}>
      {question ? <Question question={question} onAnswer={reply} /> : children(act)}
    </Sheet>
  );
}
