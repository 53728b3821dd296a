import type { IsoDate, Month } from '@/utils/calendar';

/** One line of a career statement. Earnings are the year's gross, in euros. */
export interface YearRecord {
  readonly year: number;
  readonly months: number;
  readonly earnings: number;
}

export interface CareerYear extends YearRecord {
  readonly source: 'scan' | 'manual';
  /** From 0 to 1 for a scanned year. */
  readonly confidence: number | null;
  /** An edit keeps this day. That of the latest year decides where projected months begin. */
  readonly firstSavedOn: IsoDate;
}

export interface Assumptions {
  readonly salaryGrowthPct: number;
  readonly inflationPct: number;
  readonly wageGrowthPct: number;
  /** Index tranches until the 65th birthday, or null to derive them from inflation. */
  readonly manualTranches: number | null;
  /** Null follows the career. */
  readonly futureAnnualSalary: number | null;
}

export interface GermanEntry {
  readonly points: number;
  readonly statementDate: IsoDate | null;
  /** The age in months at which the pension is to start. Null is the standard age. */
  readonly startAgeMonths: number | null;
  readonly has45Years: boolean;
}

export interface ProfileDetails {
  readonly label: string;
  readonly birthDate: IsoDate;
  readonly retirementAge: number;
  readonly germanInsured: boolean;
}

/** Everything that one person has entered. */
export interface Profile extends ProfileDetails {
  /** Without a recorded year, projected months begin here. */
  readonly createdOn: IsoDate;
  readonly career: readonly CareerYear[];
  /** Months insured elsewhere in the EU, the EEA or Switzerland. Null until the question is answered. */
  readonly foreignMonths: number | null;
  /** Study and child-raising months. */
  readonly complementaryMonths: number;
  /** Null for someone who still works in Luxembourg. */
  readonly lastWorkMonth: Month | null;
  /** The latest recorded year when "Do you still work in Luxembourg?" was answered: 0 without one, null if never. */
  readonly workAnsweredThrough: number | null;
  readonly assumptions: Assumptions;
  /** Kept, but not used, while `germanInsured` is off. */
  readonly german: GermanEntry | null;
  readonly childless: boolean;
}

export const DEFAULT_ASSUMPTIONS: Assumptions = {
  salaryGrowthPct: 1,
  inflationPct: 2,
  wageGrowthPct: 0,
  manualTranches: null,
  futureAnnualSalary: null,
};

export function newProfile(details: ProfileDetails, today: IsoDate): Profile {
  return {
    ...details,
    createdOn: today,
    career: [],
    foreignMonths: null,
    complementaryMonths: 0,
    lastWorkMonth: null,
    workAnsweredThrough: null,
    assumptions: DEFAULT_ASSUMPTIONS,
    german: null,
    childless: false,
  };
}

export const latestYear = (career: readonly Pick<YearRecord, 'year'>[]): number =>
  Math.max(0, ...career.map(row => row.year));

/** "Do you still work in Luxembourg?" returns when a later year is recorded. */
export const isWorkAnswered = ({ workAnsweredThrough, career }: Profile): boolean =>
  workAnsweredThrough !== null && workAnsweredThrough >= latestYear(career);

/** No Luxembourg figure is shown while the app would have to guess the months abroad or whether work goes on. */
export const hasOpenQuestions = (profile: Profile): boolean =>
  profile.foreignMonths === null || !isWorkAnswered(profile);
