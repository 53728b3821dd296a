import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { column } from '@/components/layout/column';
import { themedStyles } from '@/components/style/themedStyles';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useWording } from '@/context/SettingsProvider';
import { space } from '@/utils/theme';
import type { TabName } from './TabProps';

const FUNDS: Record<TabName, string> = { luxembourg: 'CNAP', germany: 'Deutsche Rentenversicherung' };

/** The disclaimer, which is always in sight, and the tabs if there are two. */
export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement {
  const { t } = useWording();
  const styles = useStyles();
  const countries = state.routeNames as TabName[];
  const current = countries[state.index];
  const hasTabs = countries.length > 1;
  return (
    <View style={styles.edge}>
      <Text variant="fine" color="muted" style={[column, styles.disclaimer]}>
        {t('results.footer', { fund: FUNDS[current] })}
      </Text>
      <View style={[hasTabs && [styles.edge, styles.bar], { paddingBottom: insets.bottom }]}>
        {hasTabs && (
          <View role="tablist" style={[column, styles.tabs]}>
            {countries.map(country => (
              <Touchable
                key={country}
                role="tab"
                aria-selected={country === current}
                onPress={() => navigation.navigate(country)}
                style={[styles.tab, country === current && styles.current]}
              >
                <Text
                  variant={country === current ? 'smallStrong' : 'small'}
                  color={country === current ? 'primary' : 'muted'}
                  style={styles.name}
                >
                  {t(`results.${country}`)}
                </Text>
              </Touchable>
            ))}
          </View>
        )}
      </View>
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  edge: { borderTopWidth: 1, borderTopColor: colors.border },
  disclaimer: { paddingVertical: space.s, textAlign: 'center' },
  bar: { backgroundColor: colors.card },
  tabs: { flexDirection: 'row', paddingHorizontal: 0, marginTop: -1 },
  tab: { flex: 1, minHeight: 52, padding: space.xs, borderTopWidth: 3, borderTopColor: 'transparent' },
  current: { borderTopColor: colors.primary },
  name: { textAlign: 'center' },
}));
