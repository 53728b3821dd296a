import { withFacts } from '@/modules/profile';
import { demoProfiles } from '../../demoProfiles';
import type { Tour } from './Tour';

export const plans: Tour = async (app, visit) => {
  const { t } = app;
  await app.openResults({ ...withFacts(demoProfiles.couple, { spouse: null }), otherPlans: [] });
  await app.row(t('plans.title')).click();
  await visit('what-if-empty');
  await app.press(t('plans.choice.hours'));
  await app.view.getByRole('radio', { name: '60' }).click();
  await visit('choice-hours');
  await app.save();
  await app.back();

  await app.row(t('stop.title')).click();
  await visit('stop-earliest');
  await app.view.getByRole('radio').first().click();
  await app.button(t('stop.bridge.try')).waitFor();
  await visit('stop-age');
  await app.press(t('stop.bridge.try'));
  await app.text(t('plans.yours')).waitFor();
  await visit('what-if');

  for (const choice of ['break', 'payOn', 'buy', 'german'] as const) {
    await app.press(t(`plans.choice.${choice}`));
    await visit(`choice-${choice}`);
    await app.press(t('common.close'));
  }
  await app.press(t('plans.choice.leave'));
  await app.choose(t('plans.leave.worksAbroad'), t('common.yes'));
  await app.choose(t('life.abroad.country'), t('common.country.FR'));
  await visit('choice-leave');
  await app.save();
  await visit('what-if-paged');
  await app.row(t('plans.name.bridge', { count: 23 })).click();
  await visit('plan');
  await app.press(t('plans.rename'));
  await visit('plan-rename');
};
