import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useMemo, type ReactElement } from 'react';
import { useColors } from '@/components/style/ThemeProvider';
import { useSettings } from '@/context/SettingsProvider';
import { AssumptionsScreen } from '@/screens/assumptions/AssumptionsScreen';
import { CareerScreen } from '@/screens/career/CareerScreen';
import { ExplanationScreen } from '@/screens/explanation/ExplanationScreen';
import { GermanScreen } from '@/screens/german/GermanScreen';
import { HomeScreen } from '@/screens/home/HomeScreen';
import { HouseholdScreen } from '@/screens/household/HouseholdScreen';
import { LifeScreen } from '@/screens/life/LifeScreen';
import { OnboardingScreen } from '@/screens/onboarding/OnboardingScreen';
import { PlanScreen } from '@/screens/plans/PlanScreen';
import { WhatIfScreen } from '@/screens/plans/WhatIfScreen';
import { NewProfileScreen, ProfileScreen } from '@/screens/profile/ProfileScreen';
import { ReportScreen } from '@/screens/report/ReportScreen';
import { ResultsScreen } from '@/screens/results/ResultsScreen';
import { ScanEntries } from '@/screens/scan/ScanEntries';
import { ScanScreen } from '@/screens/scan/ScanScreen';
import { AboutScreen } from '@/screens/settings/AboutScreen';
import { LicencesScreen } from '@/screens/settings/LicencesScreen';
import { SettingsScreen } from '@/screens/settings/SettingsScreen';
import { StopAgeScreen } from '@/screens/stopAge/StopAgeScreen';
import { TakeHomeScreen } from '@/screens/takeHome/TakeHomeScreen';
import { linking } from './linking';
import type { Routes } from './routes';

const Stack = createStackNavigator<Routes>();

/** Without the flex, a browser would scroll the whole page and take the footer with it. */
const screenOptions = { headerShown: false, cardStyle: { flex: 1 } };

/** A thumb at a slider's left end must not start the swipe that goes back. */
const sliderOptions = { gestureResponseDistance: 20 };

export function Navigator(): ReactElement {
  const { disclaimerAccepted } = useSettings();
  const { page } = useColors();
  const theme = useMemo(() => ({ ...DefaultTheme, colors: { ...DefaultTheme.colors, background: page } }), [page]);
  return (
    <NavigationContainer theme={theme} linking={linking} documentTitle={{ enabled: false }}>
      <Stack.Navigator screenOptions={screenOptions}>
        {disclaimerAccepted ? (
          <>
            <Stack.Screen name="Home" component={HomeScreen} />
            <Stack.Screen name="NewProfile" component={NewProfileScreen} />
            <Stack.Screen name="Profile" component={ProfileScreen} />
            <Stack.Screen name="Career" component={CareerScreen} />
            <Stack.Screen name="Scan" component={ScanScreen} />
            <Stack.Screen name="Life" component={LifeScreen} />
            <Stack.Screen name="Assumptions" component={AssumptionsScreen} options={sliderOptions} />
            <Stack.Screen name="German" component={GermanScreen} options={sliderOptions} />
            <Stack.Screen name="Results" component={ResultsScreen} />
            <Stack.Screen name="Household" component={HouseholdScreen} />
            <Stack.Screen name="TakeHome" component={TakeHomeScreen} />
            <Stack.Screen name="StopAge" component={StopAgeScreen} />
            <Stack.Screen name="WhatIf" component={WhatIfScreen} />
            <Stack.Screen name="Plan" component={PlanScreen} />
            <Stack.Screen name="Explanation" component={ExplanationScreen} />
            <Stack.Screen name="Report" component={ReportScreen} />
            <Stack.Screen name="Settings" component={SettingsScreen} />
            <Stack.Screen name="About" component={AboutScreen} />
            <Stack.Screen name="Licences" component={LicencesScreen} />
          </>
        ) : (
          <Stack.Screen name="Onboarding" component={OnboardingScreen} />
        )}
      </Stack.Navigator>
      <ScanEntries />
    </NavigationContainer>
  );
}
