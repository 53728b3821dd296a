import { useIsFocused } from '@react-navigation/native';
import { useMemo, type ComponentType, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Screen } from '@/components/layout/Screen';
import { Spinner } from '@/components/Spinner';
import { useProfile } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { APP_NAME } from '@/modules/about';
import type { Profile } from '@/modules/profile';
import { storageProblemOf } from '@/modules/storage';
import { useAppNavigation, type ProfileParams } from '@/screens/navigator/routes';
import { StorageFailure } from './StorageFailure';

export type ProfileProps<Params = ProfileParams> = Params & { readonly profile: Profile };

/** Gives a screen its route's parameters and the profile they name, and covers loading and failing to load it. */
export function withProfile<Params extends ProfileParams>(
  Content: ComponentType<ProfileProps<Params>>,
): (props: { route: { params: Params } }) => ReactElement {
  return function ProfileRoute({ route: { params } }): ReactElement {
    const { t } = useWording();
    const navigation = useAppNavigation();
    const { data: profile, error } = useProfile(params.id, useIsFocused());
    const content = useMemo(() => profile && <Content {...params} profile={profile} />, [params, profile]);
    const isGone = error !== null && storageProblemOf(error) === 'profileGone';
    if (content && !isGone) return content;
    return (
      <Screen title={APP_NAME} footer={error && <Button label={t('common.toHome')} onPress={navigation.popToTop} />}>
        {error ? <StorageFailure error={error} /> : <Spinner />}
      </Screen>
    );
  };
}
