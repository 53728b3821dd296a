import type { Language } from '@/utils/language';
import * as assumptions from './texts/assumptions';
import * as backup from './texts/backup';
import * as career from './texts/career';
import * as common from './texts/common';
import * as contributions from './texts/contributions';
import * as explanation from './texts/explanation';
import * as german from './texts/german';
import * as home from './texts/home';
import * as household from './texts/household';
import * as input from './texts/input';
import * as life from './texts/life';
import * as net from './texts/net';
import * as notices from './texts/notices';
import * as onboarding from './texts/onboarding';
import * as plans from './texts/plans';
import * as profile from './texts/profile';
import * as report from './texts/report';
import * as requests from './texts/requests';
import * as results from './texts/results';
import * as review from './texts/review';
import * as scan from './texts/scan';
import * as settings from './texts/settings';
import * as stop from './texts/stop';

const areas = {
  common,
  input,
  onboarding,
  home,
  profile,
  career,
  life,
  household,
  net,
  stop,
  plans,
  requests,
  scan,
  review,
  assumptions,
  results,
  notices,
  german,
  contributions,
  explanation,
  report,
  settings,
  backup,
};

export type Texts = { [Area in keyof typeof areas]: (typeof areas)[Area]['en'] };

export const textsIn = (language: Language): object =>
  Object.fromEntries(Object.entries(areas).map(([name, area]) => [name, area[language]]));
