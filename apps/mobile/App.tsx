import {useEffect} from 'react';
import {ErrorBoundary} from 'react-error-boundary';
import {GestureHandlerRootView} from 'react-native-gesture-handler';
import {initialWindowMetrics, SafeAreaProvider} from 'react-native-safe-area-context';
import {DoubleTapGuard, NoticeHost} from '@/components/core';
import {LocalDatabaseProvider} from '@/lib/database/realm';
import {watchDevice} from '@/lib/deviceSignals';
import {deletePickerFiles} from '@/lib/pickerFiles';
import {SessionGate} from '@/navigation/SessionGate';
import {reportAppFault, watchCrashes} from '@/queries/crashes';
import CrashScreen from '@/screens/CrashScreen';
import {followLinks} from '@/stores/invite';
import {followLanguage} from '@/stores/language';
import {followDistanceUnit, followTheme, usePreferences} from '@/stores/preferences';
import {ThemeProvider} from '@/theme';

watchCrashes();
watchDevice();
followLanguage();
followTheme();
followDistanceUnit();
// Android can end the app while the camera is open.
void deletePickerFiles();

export default function App() {
  const theme = usePreferences(preferences => preferences.theme);
  // On each mount: Android can start the app from a link while its JavaScript is still loaded.
  useEffect(() => followLinks(), []);

  return (
    <GestureHandlerRootView>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <ThemeProvider choice={theme}>
          <ErrorBoundary FallbackComponent={CrashScreen} onError={reportAppFault}>
            <LocalDatabaseProvider>
              <DoubleTapGuard>
                <SessionGate />
              </DoubleTapGuard>
            </LocalDatabaseProvider>
          </ErrorBoundary>
          <NoticeHost />
        </ThemeProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
