// How screens read the open project and the account.
import { can, isLive } from '@startup-workspace/domain';
import { NavigationContext } from 'expo-router/react-navigation';
import { createContext, use, useCallback, useSyncExternalStore } from 'react';
import { useStore } from 'zustand';
import { conflictTableOf, notSavedItems } from './notSaved';

/** The signed-in user's `active` part of the session. */
export const ActiveContext = createContext(null);
/** The open project's ScopeSync. */
export const ProjectContext = createContext(null);

export const useActive = () => use(ActiveContext);

export const useProjectScope = () => use(ProjectContext);

export const useUserId = () => useActive().engine.user.id;

export const useSyncStatus = (select) => useStore(useActive().engine.status, select);

/** A screen that is out of sight does no work on a change. It catches up when it is shown again. */
function useWhileInSight(view, read) {
  const navigation = use(NavigationContext);
  const subscribe = useCallback(
    (redraw) => {
      const stops = [
        view.subscribe(() => navigation.isFocused() && redraw()),
        navigation.addListener('focus', redraw),
      ];
      return () => stops.forEach((stop) => stop());
    },
    [view, navigation],
  );
  return useSyncExternalStore(subscribe, read);
}

const useTableOf = ({ view }, type) => useWhileInSight(view, () => view.table(type));

/** Several tables, by type. `types` must keep its identity. */
export function useTables(types) {
  const { view } = useProjectScope();
  return useWhileInSight(view, () => view.tables(types));
}

function useRecordOf({ view }, type, id) {
  return useSyncExternalStore(view.subscribe, () => view.get(type, id));
}

export const useTable = (type) => useTableOf(useProjectScope(), type);

export const useAccountTable = (type) => useTableOf(useActive().engine.account, type);

/** One record, deleted or not. Only a change to that record draws the caller again. */
export const useAnyRecord = (type, id) => useRecordOf(useProjectScope(), type, id);

export function useRecord(type, id) {
  const record = useAnyRecord(type, id);
  return isLive(record) ? record : undefined;
}

/** A number or string worked out from the project. Only a new result draws the caller again. */
export function useProjectValue(select) {
  const { view } = useProjectScope();
  return useSyncExternalStore(view.subscribe, () => select(view));
}

export const useProject = () => useRecord('project', useProjectScope().id);

/** Whether all of the project is here, not just what Today needs. */
export const useIsWhole = () => useStore(useProjectScope().state, (state) => state.whole);

export function useProfile() {
  const { engine } = useActive();
  return useRecordOf(engine.account, 'profile', engine.user.id) ?? engine.user;
}

export const useRole = () => useRecord('membership', useUserId())?.role;

export const useCan = (permission) => can(useRole(), permission);

const neverChanges = () => () => {};

const useConflictTable = (scope) =>
  useSyncExternalStore(scope?.view.subscribe ?? neverChanges, () => conflictTableOf(scope));

/** What Not saved lists for the account and any open project. */
export function useNotSaved() {
  const { account, user } = useActive().engine;
  const project = useProjectScope();
  const refused = useSyncStatus((status) => status.notSaved);
  const tables = [
    [account, useConflictTable(account)],
    [project, useConflictTable(project)],
  ];
  return notSavedItems(refused, tables, user.id);
}

/** Like useState, but remembered on this device for this user. `fallback` must keep its identity. */
export function usePreference(key, fallback) {
  const { preferences } = useActive();
  const value = useStore(preferences.store, (state) => state[key]);
  return [value ?? fallback, (next) => preferences.set({ [key]: next })];
}
