import { estimate } from '@/modules/estimate';
import { createWording } from '@/modules/i18n';
import { DEMO_DAY } from '../../dev/demoProfiles';
import { law } from './frozenLaw';

export const estimateOf = (profile, today = DEMO_DAY) => estimate(profile, law, today);

export const english = createWording('en', 'euros');
