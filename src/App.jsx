import * as SplashScreen from "expo-splash-screen";
import { useEffect } from "react";
import { initialWindowMetrics, SafeAreaProvider } from "react-native-safe-area-context";
import { endLaunch, launchApp, launchOnce } from "@/actions/launch";
import { AppTheme } from "@/components/app/AppTheme";
import { CrashBoundary } from "@/components/app/CrashBoundary";
import { SnapshotStage } from "@/components/app/SnapshotStage";
import { loadGlyphFont } from "@/components/common/Glyph";
import { FeedbackHost } from "@/components/overlay/FeedbackHost";
import { AppNavigator } from "@/navigation/AppNavigator";
import RecoveryScreen from "@/screens/RecoveryScreen";
import { useAppearanceStore } from "@/stores/useAppearanceStore";
import { useLaunchStore } from "@/stores/useLaunchStore";

SplashScreen.preventAutoHideAsync();
loadGlyphFont();

function AppContent() {
  const isReady = useLaunchStore((state) => state.isReady);
  const failure = useLaunchStore((state) => state.failure);
  const spoken = useAppearanceStore((state) => state.spoken);
  const canShow = isReady || failure !== null;
  useEffect(() => {
    if (canShow) SplashScreen.hide();
  }, [canShow]);
  if (!canShow) return null;
  return failure ? <RecoveryScreen failure={failure} /> : <AppNavigator key={spoken} />;
}

export function App() {
  useEffect(() => {
    launchOnce();
    return endLaunch;
  }, []);
  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics}>
      <AppTheme>
        <SnapshotStage />
        <CrashBoundary onRetry={launchApp}>
          <FeedbackHost>
            <AppContent />
          </FeedbackHost>
        </CrashBoundary>
      </AppTheme>
    </SafeAreaProvider>
  );
}
