import { withFacts } from '@/modules/profile';
import { demoProfiles } from '../../demoProfiles';
import type { Tour } from './Tour';

export const takeHome: Tour = async (app, visit) => {
  const { t } = app;
  await app.openResults({
    ...withFacts(demoProfiles.couple, { residence: null, spouse: null }),
    label: t('profile.defaultLabel'),
  });
  await app.row(t('net.title')).click();
  await app.press(t('household.show'));
  await visit('household-missing');
  await app.choose(t('household.residence'), t('common.country.DE'));
  await app.choose(t('household.married'), t('common.no'));
  await app.press(t('household.show'));
  await app.row(t('net.changeHousehold')).waitFor();
  await visit('take-home');
  await app.back();
  await visit('results-hub');
  await app.row(t('net.title')).click();
  await app.row(t('net.changeHousehold')).click();
  await app.choose(t('household.married'), t('common.yes'));
  await app.choose(t('household.spousePension'), t('common.yes'));
  await app.fill({ [t('household.from.DE')]: 1100 });
  await app.choose(t('household.joint'), t('common.yes'));
  await app.choose(t('household.residence'), t('common.country.FR'));
  await app.press(t('household.other'));
  await app.fill({ [t('household.otherMonthly')]: 420, [t('household.otherStart')]: '7/2034' });
  await app.choose(t('household.otherCountry'), t('common.country.FR'));
  await visit('household');
  await app.press(t('household.show'));
  await app.text(t('net.survivor.title')).waitFor();
  await visit('take-home-couple');
  await app.row(t('explanation.netLink')).click();
  await visit('explanation-net');
};
