import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useMemo, type ReactElement } from 'react';
import { useColors } from '@/components/style/ThemeProvider';
import { useSettings } from '@/context/SettingsProvider';
import { HomeScreen } from '@/screens/home/HomeScreen';
import { OnboardingScreen } from '@/screens/onboarding/OnboardingScreen';
import { ScanEntries } from '@/screens/scan/ScanEntries';
import { laterScreen, PreloadScreens } from './laterScreen';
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
            <Stack.Screen {...laterScreen('NewProfile')} />
            <Stack.Screen {...laterScreen('Profile')} />
            <Stack.Screen {...laterScreen('Career')} />
            <Stack.Screen {...laterScreen('Scan')} />
            <Stack.Screen {...laterScreen('Life')} />
            <Stack.Screen {...laterScreen('Assumptions')} options={sliderOptions} />
            <Stack.Screen {...laterScreen('German')} options={sliderOptions} />
            <Stack.Screen {...laterScreen('Results')} />
            <Stack.Screen {...laterScreen('Household')} />
            <Stack.Screen {...laterScreen('TakeHome')} />
            <Stack.Screen {...laterScreen('StopAge')} />
            <Stack.Screen {...laterScreen('WhatIf')} />
            <Stack.Screen {...laterScreen('Plan')} />
            <Stack.Screen {...laterScreen('Explanation')} />
            <Stack.Screen {...laterScreen('Report')} />
            <Stack.Screen {...laterScreen('Settings')} />
            <Stack.Screen {...laterScreen('About')} />
            <Stack.Screen {...laterScreen('Licences')} />
          </>
        ) : (
          <Stack.Screen name="Onboarding" component={OnboardingScreen} />
        )}
      </Stack.Navigator>
      <ScanEntries />
      <PreloadScreens />
    </NavigationContainer>
  );
}
