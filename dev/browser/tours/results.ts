import { demoProfiles } from '../../demoProfiles';
import type { Tour } from './Tour';

export const results: Tour = async (app, visit) => {
  const { t } = app;
  const visitAndReturn = async (row: string, name: string): Promise<void> => {
    await app.row(row).click();
    await visit(name);
    await app.back();
  };
  const { crossBorder, ...others } = demoProfiles;
  await app.launch([{ ...crossBorder, label: t('profile.defaultLabel') }, ...Object.values(others)]);
  await app.row(others.starter.label).waitFor();
  await visit('home');
  for (const [name, { label }] of Object.entries(others)) await visitAndReturn(label, `results-${name}`);
  await app.row(t('profile.defaultLabel')).click();
  await visit('results');
  await visitAndReturn(t('explanation.title'), 'explanation');
  await app.view.getByRole('tab', { name: t('results.germany') }).click();
  await visit('results-german');
  await visitAndReturn(t('german.changeStart'), 'german');
  await visitAndReturn(t('explanation.title'), 'explanation-german');
  await app.view
    .getByRole('heading', { name: t('contributions.title') })
    .evaluate(title => title.parentElement?.scrollIntoView());
  await visit('contributions');
  await visitAndReturn(t('results.export'), 'report');
};
