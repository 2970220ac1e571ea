import type { NavigationState, PartialState } from '@react-navigation/native';
import type { SavedNavState } from '../types/stored';

type State = NavigationState | PartialState<NavigationState>;

/** The open screens: all of the stack, and the tab in front. */
export function toSavedNavState({ routes, index, type }: State): SavedNavState {
  const open = type === 'tab' ? routes.filter((_, position) => position === index) : routes;
  return {
    routes: open.map(({ name, params, state }) =>
      state ? { name, state: toSavedNavState(state) } : { name, params },
    ),
  };
}
