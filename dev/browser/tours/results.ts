import { demoProfiles } from '../../demoProfiles';
import type { Tour } from './Tour';

export const results: Tour = async (app, visit) => {
  const { t } = app;
  const visitAndReturn = async (row: string, name: string): Promise<void> => {
    await app.row(row).click();
    await visit(name);
    await app.back();
  };
  // A few at a time, since Home draws no more than it shows.
  const { crossBorder, starter, partTime, parent, leaver, pensioner, couple } = demoProfiles;
  const visitEach = async (profiles: Record<string, { label: string }>): Promise<void> => {
    for (const [name, { label }] of Object.entries(profiles)) await visitAndReturn(label, `results-${name}`);
  };
  await app.launch([leaver, pensioner, couple]);
  await visitEach({ leaver, pensioner, couple });
  await app.replaceData([{ ...crossBorder, label: t('profile.defaultLabel') }, starter, partTime, parent]);
  await app.row(starter.label).waitFor();
  await visit('home');
  await visitEach({ starter, partTime, parent });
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
