import type { IsoDate } from '@/utils/calendar';

export interface DatePickerProps {
  /** The day that the calendar opens on. */
  readonly value: IsoDate;
  readonly min: IsoDate;
  readonly max: IsoDate;
  readonly onPick: (date: IsoDate) => void;
}
