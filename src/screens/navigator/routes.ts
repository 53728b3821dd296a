import { useNavigation, useRoute } from '@react-navigation/native';
import type { StackNavigationProp } from '@react-navigation/stack';
import type { ExplainedFigure } from '@/modules/presentation';
import type { ForeignCountry } from '@/modules/profile';
import type { Scan } from '@/modules/review';

export interface ProfileParams {
  readonly id: string;
  /** The screen is a step of setting up a new profile, and not a visit from Results. */
  readonly guided?: boolean;
}

export type Routes = {
  Onboarding: undefined;
  Home: undefined;
  NewProfile: Partial<ProfileParams>;
  Profile: ProfileParams;
  Career: ProfileParams & { readonly addsYear?: boolean };
  Scan: ProfileParams & {
    readonly wantsGermanLetter?: boolean;
    /** What had been read when the system ended the app. */
    readonly resumed?: Scan;
    /** Changes whenever files are dropped on the page. */
    readonly drop?: number;
  };
  Life: ProfileParams & { readonly addsAbroad?: ForeignCountry };
  Assumptions: ProfileParams;
  German: ProfileParams;
  Results: ProfileParams & { readonly showsGerman?: boolean };
  Household: ProfileParams;
  TakeHome: ProfileParams;
  StopAge: ProfileParams;
  WhatIf: ProfileParams;
  /** Without an id it is the main plan. */
  Plan: ProfileParams & { readonly planId?: number };
  Explanation: ProfileParams & { readonly figure: ExplainedFigure };
  Report: ProfileParams;
  Settings: undefined;
  About: undefined;
  Licences: undefined;
};

export const useAppNavigation = (): StackNavigationProp<Routes> => useNavigation<StackNavigationProp<Routes>>();

/** The screen that Back leads to. */
export function usePreviousRoute(): keyof Routes | undefined {
  const { key } = useRoute();
  const { routes } = useAppNavigation().getState();
  return routes[routes.findIndex(route => route.key === key) - 1]?.name;
}
