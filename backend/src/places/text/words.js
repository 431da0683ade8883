const PLAIN = /^[\w ,'-]*$/;
const GEMINATE_L = /l[·.•‧∙]l/g;
const APOSTROPHE = /[’‘`´ʼ′]/g;
const ORDINAL_SIGN = /(?<=\d)\.?[ºª]/g;
const POSSESSIVE = /(?<=[a-z]{2})'s\b/g;
// "N-340" is a road, and no number 340.
const ROAD_NUMBER = /\b([a-z]{1,2})-(?=\d)/g;
const SHOPPING_CENTRE = /\bc\. ?c\b/g;
const LETTERS_WITHOUT_ACCENT = { ß: 'ss', æ: 'ae', œ: 'oe', ø: 'o', ł: 'l', đ: 'd', ı: 'i' };

/** Lower case without accents, with each way of typing an apostrophe or a Catalan "l·l" made one. */
export function fold(text) {
  if (PLAIN.test(text)) return text.toLowerCase();
  return text
    .replace(APOSTROPHE, "'")
    .replace(ORDINAL_SIGN, '')
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\p{M}\p{Cf}]/gu, '')
    .replace(/[ßæœøłđı]/g, (letter) => LETTERS_WITHOUT_ACCENT[letter])
    .replace(GEMINATE_L, 'll');
}

/** The words of a name or a query, in a–z and digits. Names and queries must be cut alike. */
export function toWords(text) {
  return (
    fold(text)
      .replace(POSSESSIVE, 's')
      .replace(ROAD_NUMBER, '$1')
      .replace(SHOPPING_CENTRE, 'cc ')
      .replace(/\b(d|ca)'(en|n|s)\b/g, '$1$2')
      .match(/[a-z0-9]+/g) ?? []
  );
}
