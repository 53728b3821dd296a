import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { IconButton } from '@/components/IconButton';
import { SettingsIcon } from '@/components/icons';
import { Screen } from '@/components/layout/Screen';
import { Mark } from '@/components/Mark';
import { Spinner } from '@/components/Spinner';
import { useProfileList } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { APP_NAME } from '@/modules/about';
import { storageProblemOf } from '@/modules/storage';
import { useAppNavigation } from '@/screens/navigator/routes';
import { DeleteAllData } from '@/screens/shared/DeleteAllData';
import { StorageFailure } from '@/screens/shared/StorageFailure';
import { ProfileList } from './ProfileList';
import { UpdateNotice } from './UpdateNotice';

export function HomeScreen(): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const { data: profiles, error, refetch } = useProfileList(useIsFocused());
  const header = {
    title: APP_NAME,
    accessory: (
      <IconButton icon={SettingsIcon} label={t('settings.title')} onPress={() => navigation.navigate('Settings')} />
    ),
  };

  if (error) {
    return (
      <Screen {...header} footer={<Button label={t('common.retry')} onPress={refetch} />}>
        <StorageFailure error={error} />
        {storageProblemOf(error) === 'damaged' && <DeleteAllData />}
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
  return (
    <Screen
      {...header}
      fills={profiles.length > 0}
      footer={<Button label={t('home.create')} onPress={() => navigation.navigate('NewProfile', {})} />}
    >
      <UpdateNotice />
      {profiles.length > 0 ? (
        <ProfileList profiles={profiles} />
      ) : (
        <EmptyState picture={<Mark />} title={t('home.empty.title')} text={t('home.empty.text')} />
      )}
    </Screen>
  );
}
