import { createBottomTabNavigator, type BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { Screen } from '@/components/layout/Screen';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { hasOpenQuestions } from '@/modules/profile';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { GermanTab } from './GermanTab';
import { LuxembourgTab } from './LuxembourgTab';
import { TabBar } from './TabBar';
import type { TabName } from './TabProps';

const Tabs = createBottomTabNavigator<Record<TabName, undefined>>();

const renderTabBar = (props: BottomTabBarProps): ReactElement => <TabBar {...props} />;

function Results({ id, profile, showsGerman }: ProfileProps<Routes['Results']>): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const estimate = useEstimate(profile);
  const hasReport = estimate.pensions.length > 0 || profile.facts.career.length > 0;
  const exportButton = !hasOpenQuestions(profile.facts) && hasReport && (
    <Touchable onPress={() => navigation.navigate('Report', { id })}>
      <Text variant="strong" color="primary">
        {t('results.export')}
      </Text>
    </Touchable>
  );
  return (
    <Screen fills title={profile.label} onBack={navigation.goBack} accessory={exportButton}>
      <Tabs.Navigator
        tabBar={renderTabBar}
        initialRouteName={showsGerman && estimate.german ? 'germany' : 'luxembourg'}
        backBehavior="none"
        screenOptions={{ headerShown: false }}
      >
        <Tabs.Screen name="luxembourg">
          {() => <LuxembourgTab id={id} estimate={estimate} otherPlans={profile.otherPlans.length} />}
        </Tabs.Screen>
        {estimate.german && <Tabs.Screen name="germany">{() => <GermanTab id={id} estimate={estimate} />}</Tabs.Screen>}
      </Tabs.Navigator>
    </Screen>
  );
}

export const ResultsScreen = withProfile<Routes['Results']>(Results);
