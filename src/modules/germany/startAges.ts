import { germanAges, type ParameterSet } from '@/modules/parameters';
import { addMonths, ageOf, dayOfDate, monthOf, yearOfDate, type Age, type IsoDate, type Month } from '@/utils/calendar';

export const standardAgeOf = (law: ParameterSet, birthDate: IsoDate): Age =>
  ageOf(0, germanAges(law, yearOfDate(birthDate)).standardAgeMonths);

/** From this age on there is no reduction (SGB VI §§ 35, 38, 235, 236b). */
export const unreducedAgeOf = (law: ParameterSet, birthDate: IsoDate, has45Years: boolean): Age =>
  has45Years ? ageOf(0, germanAges(law, yearOfDate(birthDate)).ageWith45YearsMonths) : standardAgeOf(law, birthDate);

/** An age is reached on the eve of the birthday, so someone born on the 1st is paid a month sooner. */
export const firstMonthOfPayment = (birthDate: IsoDate, age: Age): Month =>
  addMonths(monthOf(birthDate), age + (dayOfDate(birthDate) === 1 ? 0 : 1));

/** The start age whose first payment is next month's. */
export const ageForNextMonth = (birthDate: IsoDate, today: IsoDate): Age =>
  ageOf(0, monthOf(today) + 1 - firstMonthOfPayment(birthDate, ageOf(0)));

/** From 63 to the standard age. Someone who is past that and has not claimed can still start next month. */
export const germanStartAges = (law: ParameterSet, birthDate: IsoDate, today: IsoDate): { min: Age; max: Age } => ({
  min: ageOf(0, law.germany.earliestAgeMonths.value),
  max: ageOf(0, Math.max(standardAgeOf(law, birthDate), ageForNextMonth(birthDate, today))),
});
