/** Keeps users' text from steering the terminal: control and direction characters become spaces. */
export const printable = (value) => String(value).replace(/[\p{Cc}\p{Bidi_Control}]/gu, ' ');
