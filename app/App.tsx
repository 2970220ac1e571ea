import { StatusBar, StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { Toasts } from './src/components/Toasts';
import { ServicesProvider } from './src/context/ServicesContext';
import { AppNavigator } from './src/navigation/AppNavigator';
import type { Vendors } from './src/services/createServices';
import { palette } from './src/theme';

export function App(vendors: Vendors) {
  return (
    <GestureHandlerRootView style={styles.app}>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <ServicesProvider {...vendors}>
          <StatusBar barStyle="light-content" />
          <AppNavigator />
          <Toasts />
        </ServicesProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  app: { flex: 1, backgroundColor: palette.page },
});
