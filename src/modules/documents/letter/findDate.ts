import { last } from 'es-toolkit';
import { fold, type Page } from '@/modules/scan';
import { yearOfDate, type IsoDate } from '@/utils/calendar';
import { parseDate } from '@/utils/parseDate';
import { textOfPage } from './passages';

const MONTHS = ['jan', 'feb', 'mar', 'apr', 'mai', 'jun', 'jul', 'aug', 'sep', 'okt', 'nov', 'dez'];
const DATE = new RegExp(`(\\d\\d?)[.,] ?(?:(\\d\\d?)[.,]|(${MONTHS.join('|')})[a-z]*\\.?) ?(20\\d\\d)`, 'g');

/** What stands before the letter's own date, and before the dates of periods and events. */
const OWN_DATE = /(?:\bdatum|briefdatum|(?:information|auskunft|schreiben)\s*vom|(?:erstellt|ausgestellt)\s*am)\W*$/;
const OTHER_DATE = /(?:vom|von|bis|zum|am|ab|seit|dem|beginn|\d\s*[-–])[\s:]*$/;
const LABEL_LENGTH = 30;

/** The day on which the letter was written. Of several that could be it, the latest. */
export function findDate(pages: readonly Page[], today: IsoDate): IsoDate | null {
  const text = fold(pages.map(textOfPage).join('\n'));
  const dates = [...text.matchAll(DATE)].flatMap(({ 1: day, 2: month, 3: name, 4: year, index }) => {
    const date = parseDate(`${day}.${month ?? MONTHS.indexOf(name) + 1}.${year}`, yearOfDate(today));
    return date && date <= today ? { date, label: text.slice(Math.max(0, index - LABEL_LENGTH), index) } : [];
  });
  const labelled = dates.filter(({ label }) => OWN_DATE.test(label));
  const possible = labelled.length > 0 ? labelled : dates.filter(({ label }) => !OTHER_DATE.test(label));
  return last(possible.map(({ date }) => date).sort()) ?? null;
}
