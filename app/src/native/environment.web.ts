import type * as Phone from './environment';

export const serverUrl: typeof Phone.serverUrl = location.origin;

export const signInRedirect: typeof Phone.signInRedirect = `${location.origin}/preview/`;

/** Leaves in the same tab, so the way back is a cold start. */
export const openSignInPage: typeof Phone.openSignInPage = async url => location.assign(url);

export const readLaunchLink: typeof Phone.readLaunchLink = async () => location.href;

export const forgetSignInLink: typeof Phone.forgetSignInLink = () => {
  const address = new URL(location.href);
  address.searchParams.delete('code');
  address.searchParams.delete('state');
  history.replaceState(history.state, '', address);
};

export const deviceLanguage: typeof Phone.deviceLanguage = () => navigator.language.replace(/-.*/, '');
