import Mustache from 'mustache';
import { APP_NAME } from '@/modules/about';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { mark } from '@/utils/mark';
import { bandsOf } from './bands';
import { stylesheet } from './stylesheet';
import { template } from './template';

/** The report as one HTML page that loads nothing. */
export function renderReport(estimate: Estimate, wording: Wording): string {
  const { t, format, language } = wording;
  return Mustache.render(template, {
    language,
    stylesheet,
    mark,
    appName: APP_NAME,
    heading: t('report.heading'),
    label: estimate.profile.label,
    madeOn: t('report.madeOn', { date: format.date(estimate.today) }),
    bands: bandsOf(estimate, wording),
  });
}
