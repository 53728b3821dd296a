import Mustache from 'mustache';
import { APP_NAME } from '@/modules/about';
import { estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { ParameterSet } from '@/modules/parameters';
import type { Profile } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';
import { mark } from '@/utils/mark';
import { details } from './details';
import { firstPage, isRoomy } from './firstPage';
import { paginate } from './paginate';
import { stylesheet } from './stylesheet';
import { template } from './template';

export type ReportExtent = 'firstPage' | 'whole';

export interface ReportOrder {
  readonly profile: Profile;
  readonly law: ParameterSet;
  readonly today: IsoDate;
  readonly extent: ReportExtent;
}

/** The report as one HTML document that loads nothing. */
export function renderReport({ profile, law, today, extent }: ReportOrder, wording: Wording): string {
  const { t, format, language } = wording;
  const base = estimate(profile, law, today);
  const pages = [
    firstPage(base, profile.otherPlans, wording),
    ...(extent === 'whole' ? paginate(details(base, wording)) : []),
  ];
  return Mustache.render(template, {
    language,
    stylesheet,
    mark,
    appName: APP_NAME,
    heading: t('report.heading'),
    profileName: profile.label,
    madeOn: t('report.madeOn', { date: format.date(today) }),
    isRoomy: isRoomy(pages[0]),
    pages: pages.map((bands, index) => ({
      bands,
      isFirst: index === 0,
      number: t('report.page', { page: index + 1, pages: pages.length }),
    })),
  });
}
