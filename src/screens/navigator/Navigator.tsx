import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { memoize } from 'es-toolkit';
import { useMemo, type ComponentType, type ReactElement } from 'react';
import { Screen } from '@/components/layout/Screen';
import { Spinner } from '@/components/Spinner';
import { useColors } from '@/components/style/ThemeProvider';
import { useSettings } from '@/context/SettingsProvider';
import { HomeScreen } from '@/screens/home/HomeScreen';
import { OnboardingScreen } from '@/screens/onboarding/OnboardingScreen';
import { ScanEntries } from '@/screens/scan/ScanEntries';
import { later } from './later';
import type { LaterViews } from './laterViews';
import { linking } from './linking';
import type { Routes } from './routes';
import { Stack } from './Stack';
import { PreloadViews } from './useLaterViews';

const screenOptions = { headerShown: false };

/** A thumb at a slider's left end must not start the swipe that goes back. */
const sliderOptions = { gestureResponseDistance: 20 };

const loadingScreen = (
  <Screen>
    <Spinner />
  </Screen>
);

const laterScreen = memoize((name: keyof LaterViews & keyof Routes) => ({
  name,
  component: later(name, loadingScreen) as ComponentType,
}));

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
      <PreloadViews />
    </NavigationContainer>
  );
}
