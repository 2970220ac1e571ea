import { SIGN_IN_REDIRECT } from '@core/api/member';
import { I18nManager, Linking, Platform, Settings } from 'react-native';

/** Without a final slash. Fixed when the bundle is built; metro.config.js holds a release to https. */
export const serverUrl: string = (process.env.EXPO_PUBLIC_SERVER_URL || 'http://localhost:4000').replace(
  /\/+$/,
  '',
);

export const signInRedirect: string = SIGN_IN_REDIRECT;

/** Opens the system browser. The way back is a link to `signInRedirect`. */
export async function openSignInPage(url: string): Promise<void> {
  await Linking.openURL(url);
}

/** The link that started the app, however long the system takes to say. */
export const readLaunchLink = (): Promise<string | null | undefined> => Linking.getInitialURL();

/** A phone has no address bar to tidy. */
export function forgetSignInLink(): void {}

/** The phone's first language without its region, such as `fr`. It may be one that the app lacks. */
export function deviceLanguage(): string {
  const locale: string | null | undefined =
    Platform.OS === 'ios' ? Settings.get('AppleLanguages')?.[0] : I18nManager.getConstants().localeIdentifier;
  return (locale ?? 'en').replace(/[-_].*/, '');
}
