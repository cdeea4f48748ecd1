import {
  CommonActions,
  type NavigationAction,
  type NavigationState,
} from '@react-navigation/native';
import { v4 as newKey } from 'uuid';
import type { AccountRoutes } from './routes.ts';

type Action = (state: NavigationState) => NavigationAction;

const FORMS: (keyof AccountRoutes)[] = [
  'AddMoney',
  'Topup',
  'Payees',
  'Transfer',
  'ReviewTransfer',
];

/** Shows a result in place of the forms that led to it, so that going back cannot pay twice. */
export function endFlowWith<Name extends keyof AccountRoutes>(
  name: Name,
  params: AccountRoutes[Name],
): Action {
  return openInPlaceOf(FORMS, name, params);
}

export function openInPlaceOf<Name extends keyof AccountRoutes>(
  closed: (keyof AccountRoutes)[],
  name: Name,
  params: AccountRoutes[Name],
): Action {
  return (state) => {
    const kept = state.routes.filter((route) => !closed.some((other) => other === route.name));

    return CommonActions.reset({
      ...state,
      index: kept.length,
      routes: [...kept, { key: newKey(), name, params }],
    });
  };
}
