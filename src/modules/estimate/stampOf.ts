import type { ParameterSet } from '@/modules/parameters';
import { monthOf, toIsoMonth, type IsoDate } from '@/utils/calendar';

/** A snapshot holds for one month under one version of the parameters. */
export const stampOf = (law: ParameterSet, today: IsoDate): string => `${law.version} ${toIsoMonth(monthOf(today))}`;
