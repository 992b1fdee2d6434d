// A CSV cell has no type, so a spreadsheet runs text that starts like a formula. An apostrophe
// stops that. Text that already has one gets another, so that reading undoes exactly one.

export const guardText = (text) => text.replace(/^(?='*[=+\-@\t\r\n])/, "'");

export const unguardText = (text) => text.replace(/^'(?='*[=+\-@\t\r\n])/, '');
