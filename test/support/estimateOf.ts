import { estimate } from '@/modules/estimate';
import { createWording } from '@/modules/i18n';
import { parameters } from '@/modules/parameters';
import { DEMO_DAY } from '../../dev/demoProfiles';

export const estimateOf = (profile, today = DEMO_DAY) => estimate(profile, parameters, today);

export const english = createWording('en', 'euros');
