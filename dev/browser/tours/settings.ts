import { demoProfiles } from '../../demoProfiles';
import type { Tour } from './Tour';

export const settings: Tour = async (app, visit) => {
  const { t } = app;
  await app.launch([demoProfiles.crossBorder]);
  await app.press(t('settings.title'));
  await visit('settings');
  await app.row(t('settings.about')).click();
  await visit('about');
  await app.row(t('settings.licences')).click();
  await visit('licences');
};
