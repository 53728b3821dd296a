import { useIsFocused } from '@react-navigation/native';
import { useCallback, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { IconButton } from '@/components/IconButton';
import { SettingsIcon } from '@/components/icons';
import { Screen } from '@/components/layout/Screen';
import { Mark } from '@/components/Mark';
import { Spinner } from '@/components/Spinner';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useProfileList } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { APP_NAME } from '@/modules/about';
import { storageProblemOf } from '@/modules/storage';
import { later } from '@/screens/navigator/later';
import { useAppNavigation } from '@/screens/navigator/routes';
import { StorageFailure } from '@/screens/shared/StorageFailure';
import { ProfileList } from './ProfileList';
import type { MenuStep } from './ProfileMenu';
import { UpdateNotice } from './UpdateNotice';

const ProfileMenu = later('ProfileMenu');
const RestoreBackup = later('RestoreBackup');
const DeleteAllData = later('DeleteAllData');

export function HomeScreen(): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const { data: profiles, error, refetch } = useProfileList(useIsFocused());
  // The menu outlives the list, since it may have to speak of the last profile after that is deleted.
  const [menu, setMenu] = useState<{ profile: ProfileSummary; firstStep: MenuStep } | null>(null);
  const openMenu = useCallback((profile: ProfileSummary, firstStep: MenuStep) => setMenu({ profile, firstStep }), []);
  const header = {
    title: APP_NAME,
    accessory: (
      <IconButton icon={SettingsIcon} label={t('settings.title')} onPress={() => navigation.navigate('Settings')} />
    ),
  };

  if (error) {
    return (
      <Screen {...header} footer={<Button label={t('common.retry')} onPress={refetch} />}>
        <UpdateNotice />
        <StorageFailure error={error} />
        {storageProblemOf(error) === 'damaged' && (
          <>
            <RestoreBackup kind="secondary" />
            <DeleteAllData offersBackup={false} />
          </>
        )}
      </Screen>
    );
  }
  if (!profiles) {
    return (
      <Screen {...header}>
        <Spinner />
      </Screen>
    );
  }
  const isEmpty = profiles.length === 0;
  const footer = (
    <>
      {isEmpty && <RestoreBackup kind="quiet" />}
      <Button label={t('home.create')} onPress={() => navigation.navigate('NewProfile', {})} />
    </>
  );
  return (
    <>
      <Screen {...header} fills={!isEmpty} footer={footer}>
        {isEmpty ? (
          <>
            <UpdateNotice />
            <EmptyState picture={<Mark />} title={t('home.empty.title')} text={t('home.empty.text')} />
          </>
        ) : (
          <ProfileList profiles={profiles} onMenu={openMenu} />
        )}
      </Screen>
      {menu && <ProfileMenu {...menu} onClose={() => setMenu(null)} />}
    </>
  );
}
