import { last } from 'es-toolkit';
import { fold, type Page } from '@/modules/scan';
import { yearOfDate, type IsoDate } from '@/utils/calendar';
import { parseDate } from '@/utils/parseDate';
import { textOfPage } from './passages';

const DATE = /\d\d?[.,] ?(?:\d\d?[.,]|[a-z]{3,9}\.?) ?20\d\d|20\d\d-\d\d-\d\d|\d\d\.\d\d\.\d\d\b/g;

/** What stands before the letter's own date, and before the dates of periods and events. */
const OWN_DATE = /(?:\bdatum|briefdatum|(?:information|auskunft|schreiben)\s*vom|(?:erstellt|ausgestellt)\s*am)\W*$/;
const PLACE = /[a-z]{3}, ?(?:den )?$/;
const OTHER_DATE = /(?:vom|von|bis|zum|am|ab|seit|dem|beginn|\d\s*[-–])[\s:]*$/;
const LABEL_LENGTH = 30;

/** The day on which the letter was written. Of several that could be it, the latest. */
export function findDate(pages: readonly Page[], today: IsoDate): IsoDate | null {
  const text = fold(pages.map(textOfPage).join('\n'));
  const dates = [...text.matchAll(DATE)].flatMap(({ 0: printed, index }) => {
    const date = parseDate(printed, yearOfDate(today));
    return date?.startsWith('20') && date <= today
      ? { date, label: text.slice(Math.max(0, index - LABEL_LENGTH), index) }
      : [];
  });
  const isLabelled = dates.some(({ label }) => OWN_DATE.test(label));
  const possible = dates.filter(({ label }) =>
    isLabelled ? OWN_DATE.test(label) || PLACE.test(label) : !OTHER_DATE.test(label),
  );
  return last(possible.map(({ date }) => date).sort()) ?? null;
}
