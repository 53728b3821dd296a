import { memo, useRef, useState, type ReactElement } from 'react';
import { Platform, View } from 'react-native';
import { SwipeListView, type RowMap } from 'react-native-swipe-list-view';
import { Icon } from '@/components/Icon';
import { TrashIcon } from '@/components/icons';
import { column } from '@/components/layout/column';
import { themedStyles } from '@/components/style/themedStyles';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useWording } from '@/context/SettingsProvider';
import { useAppNavigation } from '@/screens/navigator/routes';
import { radius, space } from '@/utils/theme';
import { DeleteProfileSheet } from './DeleteProfileSheet';
import { ProfileCard } from './ProfileCard';

const ACTION_WIDTH = 104;
const ROWS_ON_A_SCREEN = 6;

export const ProfileList = memo(({ profiles }: { profiles: ProfileSummary[] }): ReactElement => {
  const { t } = useWording();
  const styles = useStyles();
  const [deleting, setDeleting] = useState<ProfileSummary | null>(null);
  const navigation = useAppNavigation();
  const isSwiping = useRef(false);
  const open = ({ id }: ProfileSummary, rows: RowMap<ProfileSummary>): void => {
    if (isSwiping.current) return;
    rows[id]?.closeRow();
    navigation.navigate('Results', { id });
  };
  return (
    <>
      <SwipeListView
        data={profiles}
        keyExtractor={profile => profile.id}
        initialNumToRender={ROWS_ON_A_SCREEN}
        windowSize={5}
        contentContainerStyle={[column, styles.list]}
        disableRightSwipe
        rightOpenValue={-ACTION_WIDTH}
        recalculateHiddenLayout
        useNativeDriver={Platform.OS !== 'web'}
        swipeGestureBegan={() => (isSwiping.current = true)}
        // A swipe with a mouse ends in a click, which must not open the profile.
        swipeGestureEnded={() => setTimeout(() => (isSwiping.current = false))}
        renderItem={({ item }, rows) => (
          <View>
            <ProfileCard profile={item} onOpen={() => open(item, rows)} onDelete={() => setDeleting(item)} />
          </View>
        )}
        renderHiddenItem={({ item }, rows) => (
          // The card's own button serves keyboards and screen readers.
          <View aria-hidden style={styles.behind}>
            <Touchable
              testID="swipe-delete"
              tabIndex={-1}
              style={styles.action}
              onPress={() => {
                rows[item.id]?.closeRow();
                setDeleting(item);
              }}
            >
              <Icon shape={TrashIcon} color="onError" />
              <Text variant="smallStrong" color="onError">
                {t('common.delete')}
              </Text>
            </Touchable>
          </View>
        )}
      />
      {deleting && <DeleteProfileSheet profile={deleting} onClose={() => setDeleting(null)} />}
    </>
  );
});

const useStyles = themedStyles(colors => ({
  list: { gap: space.m, paddingVertical: space.xs },
  // The margin keeps the red from showing around the card's corners.
  behind: { flex: 1, alignItems: 'flex-end', margin: 1, borderRadius: radius.card, backgroundColor: colors.error },
  action: { flex: 1, width: ACTION_WIDTH, alignItems: 'center', gap: space.xs },
}));
