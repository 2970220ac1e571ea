import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { withErrorBoundary } from '../components/ErrorBoundary';
import { useNotificationToasts } from '../hooks/useNotificationToasts';
import { CheckoutScreen } from '../screens/CheckoutScreen';
import { DataDeletionScreen } from '../screens/DataDeletionScreen';
import { EntriesScreen } from '../screens/EntriesScreen';
import { InvoicesScreen } from '../screens/InvoicesScreen';
import { MyEntitlementsScreen } from '../screens/MyEntitlementsScreen';
import { NewsScreen } from '../screens/NewsScreen';
import { PostScreen } from '../screens/PostScreen';
import { SessionDetailScreen } from '../screens/SessionDetailScreen';
import { SignInReturnScreen } from '../screens/SignInReturnScreen';
import type { StackRoutes } from '../types/routes';
import { MainTabs } from './MainTabs';

const Stack = createNativeStackNavigator<StackRoutes>();

export function DetailStack() {
  useNotificationToasts();
  return (
    <Stack.Navigator screenOptions={{ headerShown: false }} screenLayout={withErrorBoundary}>
      <Stack.Screen name="Tabs" component={MainTabs} />
      <Stack.Screen name="SessionDetail" component={SessionDetailScreen} />
      <Stack.Screen name="Checkout" component={CheckoutScreen} />
      <Stack.Screen name="MyEntitlements" component={MyEntitlementsScreen} />
      <Stack.Screen name="Entries" component={EntriesScreen} />
      <Stack.Screen name="Invoices" component={InvoicesScreen} />
      <Stack.Screen name="News" component={NewsScreen} />
      <Stack.Screen name="Post" component={PostScreen} />
      <Stack.Screen name="DataDeletion" component={DataDeletionScreen} />
      <Stack.Screen
        name="SignInReturn"
        component={SignInReturnScreen}
        options={{ animation: 'none', gestureEnabled: false }}
      />
    </Stack.Navigator>
  );
}
