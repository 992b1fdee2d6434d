// A scanner presses the keys of a US keyboard unless it was set up otherwise, and the phone reads
// them in its own layout: 4006 arrives as 'àà- on a French one.
import { FIELD_SEPARATOR } from './gs1.js';

// The same keys in each layout, row by row, plain and then shifted.
const US =
  '1234567890-= qwertyuiop[] asdfghjkl;\' zxcvbnm,./ !@#$%^&*()_+ QWERTYUIOP{} ASDFGHJKL:" ZXCVBNM<>?';
const LAYOUTS = {
  french:
    '&é"\'(-è_çà)= azertyuiop^$ qsdfghjklmù wxcvbn,;:! 1234567890°+ AZERTYUIOP¨£ QSDFGHJKLM% WXCVBN?./§',
  belgianAndAppleFrench:
    '&é"\'(§è!çà)- azertyuiop^$ qsdfghjklmù wxcvbn,;:= 1234567890°_ AZERTYUIOP¨* QSDFGHJKLM% WXCVBN?./+',
  german:
    '1234567890ß´ qwertzuiopü+ asdfghjklöä yxcvbnm,.- !"§$%&/()=?` QWERTZUIOPÜ* ASDFGHJKLÖÄ YXCVBNM;:_',
  czech:
    '+ěščřžýáíé=´ qwertzuiopú) asdfghjklů§ yxcvbnm,.- 1234567890%ˇ QWERTZUIOP/( ASDFGHJKL"! YXCVBNM?:_',
  russian:
    '1234567890-= йцукенгшщзхъ фывапролджэ ячсмитьбю. !"№;%:?*()_+ ЙЦУКЕНГШЩЗХЪ ФЫВАПРОЛДЖЭ ЯЧСМИТЬБЮ,',
};

function asUsKeys(text, layout) {
  const keys = [...text.trim()].map((character) =>
    character === FIELD_SEPARATOR ? character : US[layout.indexOf(character)],
  );
  return keys.every(Boolean) ? [keys.join('')] : [];
}

/** What a scanner can have meant by the text that it typed, that text first. */
export const readingsOfKeys = (text) => [
  text,
  ...Object.values(LAYOUTS).flatMap((layout) => asUsKeys(text, layout)),
];
