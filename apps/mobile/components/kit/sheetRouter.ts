import {
  StackRouter,
  type ParamListBase,
  type StackNavigationState,
  type StackRouterOptions,
} from '@react-navigation/native';
import type { Routes } from './navigation';

export type StackState = StackNavigationState<ParamListBase>;

const PAGES = new Set<string>(['Plans', 'AccountSettings', 'Plan'] satisfies (keyof Routes)[]);

export const sheetsOf = (state: StackState) => state.routes.filter(({ name }) => !PAGES.has(name));

export function withoutSheets(state: StackState): StackState {
  const routes = state.routes.filter(({ name }) => PAGES.has(name));
  return { ...state, routes, index: routes.length - 1 };
}

/**
 * A stack of pages with sheets on top. On a wide window the page stays usable beside the sheets,
 * so what it opens takes their place, and a change of tab leaves them open.
 */
export function SheetRouter(options: StackRouterOptions): ReturnType<typeof StackRouter> {
  const stack = StackRouter(options);
  // A sheet may still navigate just after it has closed, so closed ones are remembered too.
  const sheetKeys = new Set<string>();

  return {
    ...stack,

    getStateForRouteFocus: (state, key) =>
      withoutSheets(state).routes.at(-1)?.key === key
        ? state
        : stack.getStateForRouteFocus(state, key),

    getStateForAction(state, action, config) {
      const open = sheetsOf(state).map(({ key }) => key);
      for (const key of open) sheetKeys.add(key);
      const { source } = action;
      const fromPage = source !== undefined && !sheetKeys.has(source);
      const fromClosedSheet = source !== undefined && !fromPage && !open.includes(source);
      if (action.type === 'GO_BACK' && fromClosedSheet) return state;

      const opens = action.type === 'NAVIGATE' || action.type === 'PUSH';
      const replacesSheets = opens && (fromPage || PAGES.has(action.payload.name));
      return stack.getStateForAction(replacesSheets ? withoutSheets(state) : state, action, config);
    },
  };
}
