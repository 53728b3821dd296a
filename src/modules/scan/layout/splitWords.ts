import { widthOf, type PlacedText } from './geometry';

/** Spaces and the rules of a table. */
export const SEPARATOR = /[\s|¦]/;
/** A year that has run into the name after it, or into the amount before it. */
const GLUED_YEAR = /^(?:19|20)\d\d(?=[A-Z][A-Za-z]{3})|\d{3}[.,]\d\d(?:€|EUR)?(?=(?:19|20)\d\d$)/;
/** An amount that has run into the word after it, or a label into its figure. */
const GLUED_WORD = /\d{3}[.,]\d\d(?:€|EUR)?(?=[A-Z][a-z]{4})|[a-zé]{3}:(?=\d)/;

/** Cuts a box that holds several words, and perhaps several cells, giving each its share of the width. */
export function splitWords(placed: PlacedText): PlacedText[] {
  const text = placed.text.replace(GLUED_YEAR, '$& ').replace(GLUED_WORD, '$& ');
  if (!SEPARATOR.test(text)) return [placed];
  const step = widthOf(placed) / text.length;
  let next = placed.left;
  return text.split(SEPARATOR).map(word => {
    const left = next;
    next += (word.length + 1) * step;
    return { text: word, left, right: next - step };
  });
}
