import { useEffect, type ReactElement } from 'react';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { ThemeProvider } from './components/style/ThemeProvider';
import { ProfilesProvider } from './context/ProfilesProvider';
import { ServicesProvider, useServices, type Launch, type Services } from './context/ServicesProvider';
import { SettingsProvider } from './context/SettingsProvider';
import { CrashBoundary } from './screens/navigator/CrashBoundary';
import { Navigator } from './screens/navigator/Navigator';

function Screens(): ReactElement {
  const { releases } = useServices();
  useEffect(() => releases.start(), [releases]);
  return (
    <CrashBoundary>
      <Navigator />
    </CrashBoundary>
  );
}

export function App({ services, launch }: { services?: Services; launch?: Launch }): ReactElement {
  return (
    <SafeAreaProvider>
      <ThemeProvider>
        <ServicesProvider services={services}>
          <SettingsProvider atLaunch={launch?.settings}>
            <ProfilesProvider atLaunch={launch?.profiles}>
              <Screens />
            </ProfilesProvider>
          </SettingsProvider>
        </ServicesProvider>
      </ThemeProvider>
    </SafeAreaProvider>
  );
}
