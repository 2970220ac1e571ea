import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

/** `sessionId` is the session that the member set out to book. */
type ForSession = { sessionId?: string } | undefined;

export type TabRoutes = {
  Schedule: undefined;
  MyBookings: undefined;
  Access: undefined;
  Shop: ForSession;
  Profile: undefined;
};

export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  SessionDetail: { sessionId: string };
  Checkout: { productId: string; sessionId?: string };
  MyEntitlements: ForSession;
  Entries: undefined;
  Invoices: undefined;
  News: undefined;
  Post: { postId: string };
  DataDeletion: undefined;
  SignInReturn: { state: string; code?: string; accountKept?: boolean };
};

export type StackScreenProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>;

declare global {
  namespace ReactNavigation {
    interface RootParamList extends StackRoutes {}
  }
}
