import { type LinkingOptions, StackActions } from '@react-navigation/native';
import { serverUrl, signInRedirect } from '../native/environment';
import type { StackRoutes } from '../types/routes';

function readSignInLink(path: string): StackRoutes['SignInReturn'] | null {
  const query = new URLSearchParams(path.split('#')[0]?.split('?')[1] ?? '');
  const state = query.get('state');
  const accountKept = query.get('account') === 'kept';
  return state ? { state, code: query.get('code') ?? undefined, accountKept } : null;
}

/** The return from sign-in is the only link that the app takes. */
export const linking: LinkingOptions<StackRoutes> = {
  prefixes: [signInRedirect],

  getStateFromPath(path) {
    const params = readSignInLink(path);
    return params ? { routes: [{ name: 'Tabs' }, { name: 'SignInReturn', params }] } : undefined;
  },

  // On top of the screens that are open, which the default would replace.
  getActionFromState: state => StackActions.push('SignInReturn', state.routes[1]?.params) as never,

  // The browser preview keeps one address.
  getPathFromState: () => signInRedirect.replace(serverUrl, ''),
};
