import { FIELD_SEPARATOR } from '@bakery/domain/goods/gs1';
import { useEffect } from 'react';
import { useLatest } from '../../../components/useLatest';
import { useIsShown } from '../../../context/screen';

// A stray key from a while ago is no part of the next code.
const LONGEST_PAUSE_MS = 3000;
const END = '\r';

function characterOf({ key, code, ctrlKey, altKey, metaKey }) {
  // Scanners type the separator of a GS1 label's fields as Ctrl+], where a US keyboard has it.
  if (ctrlKey && !altKey) return key === ']' || code === 'BracketRight' ? FIELD_SEPARATOR : '';
  if (key === 'Enter' || key === 'Tab') return END;
  return key?.length === 1 && !metaKey ? key : '';
}

export function KeyboardScanner({ paused, onCode }) {
  const deliver = useLatest(onCode);
  const isListening = useIsShown() && !paused;

  useEffect(() => {
    if (!isListening) return;
    let typed = '';
    let typedAt = 0;
    // Some scanners type a character as its number on the keypad, with Alt held: 029 is the separator.
    let altNumber = '';

    function take(character, event) {
      if (event.timeStamp - typedAt > LONGEST_PAUSE_MS) typed = '';
      // Alone, Enter, Tab and Space work the buttons as usual.
      if (!(typed ? character : character.trim())) return;
      // Within a code they must not press the button that was tapped last.
      event.preventDefault();
      event.stopPropagation();
      if (character === END) deliver(typed);
      typed = character === END ? '' : typed + character;
      typedAt = event.timeStamp;
    }

    function onKeyDown(event) {
      if (!event.altKey || !/^Numpad\d$/.test(event.code)) return take(characterOf(event), event);
      altNumber += event.code.at(-1);
      // With Num Lock off, Alt+4 would go back a page.
      event.preventDefault();
    }

    function onKeyUp(event) {
      if (event.key !== 'Alt' || !altNumber) return;
      take(String.fromCharCode(Number(altNumber)), event);
      altNumber = '';
    }

    const stopper = new AbortController();
    const options = { capture: true, signal: stopper.signal };
    window.addEventListener('keydown', onKeyDown, options);
    window.addEventListener('keyup', onKeyUp, options);
    return () => stopper.abort();
  }, [isListening, deliver]);

  return null;
}
