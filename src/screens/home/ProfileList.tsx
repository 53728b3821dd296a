import { memo, useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { Platform, View, type FlatList } from 'react-native';
import { SwipeListView, type RowMap } from 'react-native-swipe-list-view';
import { EmptyState } from '@/components/EmptyState';
import { Icon } from '@/components/Icon';
import { SearchIcon, TrashIcon } from '@/components/icons';
import { column } from '@/components/layout/column';
import { Deferred } from '@/components/layout/Deferred';
import { themedStyles } from '@/components/style/themedStyles';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useWording } from '@/context/SettingsProvider';
import { useAppNavigation } from '@/screens/navigator/routes';
import { radius, space } from '@/utils/theme';
import { BackupAdvice } from './BackupAdvice';
import { ProfileCard } from './ProfileCard';
import type { MenuStep } from './ProfileMenu';
import { SearchField } from './SearchField';
import { searchProfiles } from './searchProfiles';
import { UpdateNotice } from './UpdateNotice';
import { useRenewal } from './useRenewal';

const ACTION_WIDTH = 104;
const FIRST_ROWS = 3;
const SEARCH_FROM = 10;

interface Props {
  readonly profiles: ProfileSummary[];
  readonly onMenu: (profile: ProfileSummary, step: MenuStep) => void;
}

export const ProfileList = memo(({ profiles, onMenu }: Props): ReactElement => {
  const { t } = useWording();
  const styles = useStyles();
  const navigation = useAppNavigation();
  const [search, setSearch] = useState('');
  const hasSearch = profiles.length >= SEARCH_FROM || search !== '';
  const shown = useMemo(() => searchProfiles(profiles, search), [profiles, search]);
  useRenewal(shown);

  // A profile that was just changed or copied moves to the top, and the list follows it.
  const list = useRef<FlatList<ProfileSummary> | null>(null);
  const firstId = shown.at(0)?.id;
  useEffect(() => () => list.current?.scrollToOffset({ offset: 0, animated: false }), [firstId]);

  const isSwiping = useRef(false);
  const open = ({ id }: ProfileSummary, rows: RowMap<ProfileSummary>): void => {
    if (isSwiping.current) return;
    rows[id]?.closeRow();
    navigation.navigate('Results', { id });
  };
  return (
    <>
      {hasSearch && (
        <View style={[column, styles.search]}>
          <SearchField text={search} onChange={setSearch} />
        </View>
      )}
      <SwipeListView
        listViewRef={ref => (list.current = ref as unknown as FlatList<ProfileSummary>)}
        data={shown}
        keyExtractor={profile => profile.id}
        initialNumToRender={FIRST_ROWS}
        windowSize={5}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[column, styles.list]}
        ListHeaderComponent={
          <>
            <UpdateNotice />
            <BackupAdvice />
            <View />
          </>
        }
        ListHeaderComponentStyle={styles.notices}
        ListEmptyComponent={
          <EmptyState
            picture={<Icon shape={SearchIcon} size={40} />}
            {...t('home.search.none', { returnObjects: true })}
          />
        }
        disableRightSwipe
        rightOpenValue={-ACTION_WIDTH}
        recalculateHiddenLayout
        useNativeDriver={Platform.OS !== 'web'}
        swipeGestureBegan={() => (isSwiping.current = true)}
        // A swipe with a mouse ends in a click, which must not open the profile.
        swipeGestureEnded={() => setTimeout(() => (isSwiping.current = false))}
        renderItem={({ item }, rows) => (
          <View style={styles.row}>
            <ProfileCard
              profile={item}
              onOpen={() => open(item, rows)}
              onMenu={() => isSwiping.current || onMenu(item, 'menu')}
            />
          </View>
        )}
        renderHiddenItem={({ item }, rows) => (
          // The card's menu serves keyboards and screen readers.
          <View aria-hidden style={styles.behind}>
            <Deferred>
              <Touchable
                testID="swipe-delete"
                tabIndex={-1}
                style={styles.action}
                onPress={() => {
                  rows[item.id]?.closeRow();
                  onMenu(item, 'deleting');
                }}
              >
                <Icon shape={TrashIcon} color="onError" />
                <Text variant="smallStrong" color="onError">
                  {t('common.delete')}
                </Text>
              </Touchable>
            </Deferred>
          </View>
        )}
      />
    </>
  );
});

const useStyles = themedStyles(colors => ({
  search: { paddingTop: space.xs, paddingBottom: space.s },
  list: { flexGrow: 1, paddingTop: space.xs },
  // The empty view after the notices gets a gap only if there is a notice.
  notices: { gap: space.m },
  row: { paddingBottom: space.m },
  // The margin keeps the red from showing around the card's corners.
  behind: {
    flex: 1,
    alignItems: 'flex-end',
    margin: 1,
    marginBottom: space.m + 1,
    borderRadius: radius.card,
    backgroundColor: colors.error,
  },
  action: { flex: 1, width: ACTION_WIDTH, alignItems: 'center', gap: space.xs },
}));
