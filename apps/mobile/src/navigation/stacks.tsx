/** Each role's screens are a separate download, so a student does not wait for the scanner or the reviewer's desk. */
import {isDeskRole, type Role} from '@badge/contract';
import {reloadAppAsync} from 'expo';
import {type ComponentType, type ReactElement, useEffect, useState} from 'react';
import {Screen} from '../components/containers/Screen';
import {ErrorState, LoadingState} from '../components/views/States';
import {loadDeskStrings} from '../localization/i18n';
import {CallError} from '../utils/CallError';

const holderStack = async (): Promise<ComponentType> => (await import('./HolderStack')).HolderStack;

const LOADERS: Record<Role, () => Promise<ComponentType>> = {
  student: holderStack,
  staff: holderStack,
  operator: async () => (await import('./OperatorStack')).OperatorStack,
  reviewer: async () => (await import('./ReviewerStack')).ReviewerStack,
  admin: async () => (await import('./AdminStack')).AdminStack,
};

const loadStack = async (role: Role): Promise<ComponentType> => {
  const [stack] = await Promise.all([LOADERS[role](), isDeskRole(role) && loadDeskStrings()]);
  return stack;
};

const Loading = (): ReactElement => (
  <Screen>
    <LoadingState />
  </Screen>
);

/** It retries by a reload, because a browser remembers a failed script, and an upgraded server no longer has the old one. */
const NotLoaded = (): ReactElement => (
  <Screen>
    <ErrorState error={new CallError('network')} onRetry={() => reloadAppAsync()} />
  </Screen>
);

/** The role's stack, or a screen that stands in for it. React's `lazy` would keep its spinner for 300 ms after the stack has arrived. */
export const useRoleStack = (role: Role): ComponentType => {
  const [stacks, setStacks] = useState<Partial<Record<Role, ComponentType>>>({});
  useEffect(() => {
    const keep = (stack: ComponentType): void => setStacks(earlier => ({...earlier, [role]: stack}));
    loadStack(role).then(keep, () => keep(NotLoaded));
  }, [role]);
  return stacks[role] ?? Loading;
};
