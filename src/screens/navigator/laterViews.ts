import { AssumptionsScreen } from '@/screens/assumptions/AssumptionsScreen';
import { RestoreBackup } from '@/screens/backup/RestoreBackup';
import { SaveBackup } from '@/screens/backup/SaveBackup';
import { CareerScreen } from '@/screens/career/CareerScreen';
import { ExplanationScreen } from '@/screens/explanation/ExplanationScreen';
import { GermanScreen } from '@/screens/german/GermanScreen';
import { ProfileMenu } from '@/screens/home/ProfileMenu';
import { HouseholdScreen } from '@/screens/household/HouseholdScreen';
import { LifeScreen } from '@/screens/life/LifeScreen';
import { PlanScreen } from '@/screens/plans/PlanScreen';
import { WhatIfScreen } from '@/screens/plans/WhatIfScreen';
import { NewProfileScreen, ProfileScreen } from '@/screens/profile/ProfileScreen';
import { ReportScreen } from '@/screens/report/ReportScreen';
import { ResultsScreen } from '@/screens/results/ResultsScreen';
import { ScanScreen } from '@/screens/scan/ScanScreen';
import { AboutScreen } from '@/screens/settings/AboutScreen';
import { LicencesScreen } from '@/screens/settings/LicencesScreen';
import { SettingsScreen } from '@/screens/settings/SettingsScreen';
import { DeleteAllData } from '@/screens/shared/DeleteAllData';
import { StopAgeScreen } from '@/screens/stopAge/StopAgeScreen';
import { TakeHomeScreen } from '@/screens/takeHome/TakeHomeScreen';

/** The screens, and the parts of Home, that a launch does not begin with. */
export const laterViews = {
  NewProfile: NewProfileScreen,
  Profile: ProfileScreen,
  Career: CareerScreen,
  Scan: ScanScreen,
  Life: LifeScreen,
  Assumptions: AssumptionsScreen,
  German: GermanScreen,
  Results: ResultsScreen,
  Household: HouseholdScreen,
  TakeHome: TakeHomeScreen,
  StopAge: StopAgeScreen,
  WhatIf: WhatIfScreen,
  Plan: PlanScreen,
  Explanation: ExplanationScreen,
  Report: ReportScreen,
  Settings: SettingsScreen,
  About: AboutScreen,
  Licences: LicencesScreen,
  ProfileMenu,
  SaveBackup,
  RestoreBackup,
  DeleteAllData,
};

export type LaterViews = typeof laterViews;
