// The providers, then the gate: opening, Onboarding, or the tabs.
import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_500Medium } from '@expo-google-fonts/inter/500Medium';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { hide as hideSplash, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { ICON_FONT } from './components/common/content/Icon';
import { useOpening } from './hooks/flows/useOpening';
import { useEntitlementChecks } from './hooks/queries/entitlement';
import { queryClient } from './hooks/queries/queryClient';
import { StackNavigator } from './navigation/StackNavigator';
import { OnboardingScreen } from './screens/onboarding/OnboardingScreen';
import { CrashScreen } from './screens/opening/CrashScreen';
import { FeedbackLayer } from './screens/opening/FeedbackLayer';
import { OpeningScreen } from './screens/opening/OpeningScreen';
import { useProfileStore } from './store/profileStore';

void preventAutoHideAsync();

const FONTS = { Inter_400Regular, Inter_500Medium, Inter_600SemiBold, Inter_700Bold, ...ICON_FONT };

/** A component of its own, so that a check does not redraw the screens. */
function EntitlementChecks() {
  useEntitlementChecks();
  return null;
}
function OpenApp() {
  const hasProfile = useProfileStore((state) => state.profile !== null);
  const generation = useProfileStore((state) => state.generation);
  return (
    <>
      <EntitlementChecks />
      {hasProfile ? <StackNavigator key={generation} /> : <OnboardingScreen />}
    </>
  );
}

function Gate() {
  const opening = useOpening();
  // A font that fails leaves the system's own, which is better than no app.
  const [fontsLoaded, fontError] = useFonts(FONTS);
  const status = fontsLoaded || fontError ? opening : 'loading';
  useEffect(() => {
    if (status !== 'loading') hideSplash();
  }, [status]);
  if (status !== 'open') return <OpeningScreen status={status} />;
  return (
    <ErrorBoundary fallbackRender={({ resetErrorBoundary }) => <CrashScreen onRetry={resetErrorBoundary} />}>
      <OpenApp />
    </ErrorBoundary>
  );
}

export function App() {
  return (
    <GestureHandlerRootView>
      <SafeAreaProvider>
        <QueryClientProvider client={queryClient}>
          <StatusBar style="auto" />
          <FeedbackLayer>
            <Gate />
          </FeedbackLayer>
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
