import { withFacts } from '@/modules/profile';
import { backupOf } from '../../backupOf';
import { demoProfiles } from '../../demoProfiles';
import { databaseOf } from '../../memoryDatabase';
import { chooseBackup } from '../backupSteps';
import type { Tour } from './Tour';

export const backup: Tour = async (app, visit) => {
  const { t } = app;
  const { crossBorder, couple, ...others } = demoProfiles;
  const file = await backupOf(
    await databaseOf([withFacts(crossBorder, { foreignMonths: 12 }), couple, ...Object.values(others)]),
  );
  const clients = Array.from({ length: 8 }, (_, index) => ({ ...others.leaver, label: `Client ${index + 1}` }));
  const visitAt = async (text: string, name: string): Promise<void> => {
    await app.text(text).waitFor();
    await visit(name);
  };

  await app.launch([couple, crossBorder, ...clients]);
  await visitAt(t('backup.advice.title'), 'home-advice');
  await app.press(t('backup.advice.dismiss'));
  await app.fill({ [t('home.search.label')]: 'Nobody' });
  await visitAt(t('home.search.none.title'), 'home-not-found');
  await app.press(t('home.search.clear'));
  await app.press(t('home.menuOf', { label: couple.label }));
  await visit('profile-menu');
  await app.press(t('backup.save.one'));
  await visit('backup-save');
  await app.press(t('common.close'));

  await app.press(t('settings.title'));
  await app.press(t('settings.deleteAll.action'));
  await visit('delete-all');
  await app.press(t('common.cancel'));
  await chooseBackup(app, file.replace('"months":12', '"months":13'));
  await visitAt(t('backup.refused.invalid.title'), 'restore-refused');
  await chooseBackup(app, file, t('backup.restore.another'));
  await visitAt(couple.label, 'restore');

  await app.replaceData(new Uint8Array(4096).fill(7));
  await visitAt(t('common.openFailed.damaged.title'), 'home-damaged');
  await chooseBackup(app, file);
  await visitAt(couple.label, 'restore-damaged');
};
