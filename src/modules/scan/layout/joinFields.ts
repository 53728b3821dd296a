import { last } from 'es-toolkit';
import { classifyWord } from '../text/classifyWord';
import { introducesDate } from '../text/dates';
import { restoreDigits } from '../text/numerals';
import { isCurrency } from '../text/units';
import { isWords, MAX_TEXT_LENGTH, type Box, type Field } from './geometry';
import { splitWords } from './splitWords';

/** In widths of a digit. A typewriter's space with its margins is narrower, and the gap between columns is wider. */
const WIDEST_SPACE = 1.75;

const YEAR = /^(?:19|20)\d\d$/;
const UNTIL = /^(?:[-–—/àa]|au|bis|to)$/;
const OUT_OF = /^(?:\/|von|sur|of)$/;
const PAGE = /^(?:page|seite|blatt|feuille)$/i;
const LEADING_GROUPS = /^[-−–]?\d{1,3}(?:[ .,]?\d{3}){0,3}$/;
const FURTHER_GROUPS = /^(?:\d{3}[.,]?)+(?:\d\d|[.,]\d|[-–—]{1,2})?$/;

const continuesAmount = (before: Field, word: Field): boolean =>
  /\d/.test(word.text) &&
  !YEAR.test(before.text) &&
  LEADING_GROUPS.test(restoreDigits(before.text)) &&
  FURTHER_GROUPS.test(restoreDigits(word.text));

/** An employer's registration number begins with a year, and so does a range of years. */
const continuesIdentifier = (before: Field, word: Field): boolean =>
  YEAR.test(before.text) && /^\d{4}(?:\d{3,})?$/.test(word.text);

/** A typewriter gives the decimal mark as much room as a digit, so that the cents are read as a word of their own. */
const addsCents = (before: Field, word: Field): boolean =>
  /^\d\d$/.test(word.text) &&
  /\d(?:[.,] | [.,])\d/.test(`${last(before.words)!.text} ${word.words[0].text}`) &&
  /\d{3}$/.test(before.text) &&
  !YEAR.test(before.text);

/** What two neighbouring words are together, or null if they stay two fields. */
function join(before: Field, word: Field): Field | null {
  const joined = (mark: string, kind: Field['kind'], unit: Field['unit']): Field => {
    const words = [...before.words, ...word.words];
    return { ...before, kind, unit, words, text: before.text + mark + word.text, right: word.right };
  };
  if (before.kind === 'text' && word.kind === 'text' && before.text.length < MAX_TEXT_LENGTH) {
    return joined(' ', 'text', null);
  }
  if (before.kind === 'number' && word.kind === 'text' && word.unit && !before.unit) {
    return { ...before, unit: word.unit };
  }
  if (before.kind === 'text' && isCurrency(before.unit)) return { ...word, unit: before.unit, inProse: before.inProse };
  const unit = word.unit ?? before.unit;
  if (addsCents(before, word)) return joined(',', 'number', unit);
  return continuesAmount(before, word) || continuesIdentifier(before, word) ? joined(' ', 'number', unit) : null;
}

const leadsProse = (field: Field): boolean => field.inProse || (isWords(field) && !introducesDate(field.text));

/** As before the 12 in "7 of 12", but not in "Page 7 of 12". */
const countMonths = (words: readonly Field[]): boolean =>
  OUT_OF.test(last(words)?.text ?? '') && !PAGE.test(words[words.length - 3]?.text ?? '');

function wordsOf(line: readonly Box[]): Field[] {
  const words: Field[] = [];
  for (const { text, x, width } of line) {
    for (const word of splitWords({ text, left: x - width / 2, right: x + width / 2 })) {
      const token = classifyWord(word.text);
      if (word.text === '12' && countMonths(words)) words.pop();
      else if (token) words.push({ ...token, left: word.left, right: word.right, inProse: false, words: [word] });
    }
  }
  const isYear = (index: number): boolean => YEAR.test(words[index]?.text ?? '');
  return words.filter(({ text }, index) => !(UNTIL.test(text) && isYear(index - 1) && isYear(index + 1)));
}

/** Gives the same fields whether the recogniser returned words, cells or runs of cells. */
export function joinFields(line: readonly Box[], digitWidth: number): Field[] {
  const fields: Field[] = [];
  let edge = -Infinity;
  for (const word of wordsOf(line)) {
    const { left, right } = word;
    const before = left - edge <= WIDEST_SPACE * digitWidth ? fields[fields.length - 1] : null;
    const joined = before && join(before, word);
    if (joined) fields[fields.length - 1] = joined;
    else fields.push(before && leadsProse(before) ? { ...word, inProse: true } : word);
    edge = right;
  }
  return fields;
}
