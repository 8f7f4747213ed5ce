import { QueryClientProvider } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import { StyleSheet, View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { CrashBoundary } from './src/components/CrashBoundary';
import { ToastHost } from './src/components/ToastHost';
import { useStartUp } from './src/hooks/useStartUp';
import { SystemSchemeProvider, useTheme } from './src/hooks/useTheme';
import { AppNavigator } from './src/navigation/AppNavigator';
import { startCrashReports } from './src/services/crashReports';
import { notePress } from './src/services/lastPress';
import { queryClient } from './src/services/queryClient';

startCrashReports(process.env.EXPO_PUBLIC_SENTRY_DSN);

function ThemedApp() {
  const isReady = useStartUp();
  const theme = useTheme();
  return (
    <SafeAreaProvider>
      <View style={styles.app} onStartShouldSetResponderCapture={notePress}>
        <QueryClientProvider client={queryClient}>
          <StatusBar style={theme.name === 'dark' ? 'light' : 'dark'} />
          <CrashBoundary recoverLabel="Start again">{isReady && <AppNavigator />}</CrashBoundary>
          <ToastHost />
        </QueryClientProvider>
      </View>
    </SafeAreaProvider>
  );
}

export default function App() {
  return (
    <SystemSchemeProvider>
      <ThemedApp />
    </SystemSchemeProvider>
  );
}

const styles = StyleSheet.create({ app: { flex: 1 } });
