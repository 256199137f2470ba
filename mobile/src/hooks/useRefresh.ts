import { MINUTE } from '@askyonder/core';
import { NavigationContext } from '@react-navigation/native';
import { useCallback, useContext, useEffect, useEffectEvent, useRef, useState } from 'react';
import { selectIsInUse } from '../state/phoneState';
import { useAppStore } from '../store/hooks';

/** No event tells of every change, such as a new name, and some networks bar sockets. */
const REFETCH_WHILE_SHOWN_MS = MINUTE;

interface Query {
  isUninitialized: boolean;
  refetch(): PromiseLike<unknown>;
}

/** Tabs and covered screens stay mounted, so a fetch on mounting does not keep them current. */
export function useKeptCurrent(query: Query) {
  const navigation = useContext(NavigationContext);
  const store = useAppStore();
  const refetch = useEffectEvent(() => {
    if (!query.isUninitialized && selectIsInUse(store.getState())) void query.refetch();
  });

  useEffect(() => {
    if (!navigation) return;
    let isShown = navigation.isFocused();
    const timer = setInterval(() => isShown && refetch(), REFETCH_WHILE_SHOWN_MS);
    const stops = [
      () => clearInterval(timer),
      navigation.addListener('blur', () => (isShown = false)),
      navigation.addListener('focus', () => {
        if (!isShown) refetch();
        isShown = true;
      }),
    ];
    return () => stops.forEach(stop => stop());
  }, [navigation]);
}

/**
 * Keeps a query current whenever its screen is looked at. `refresh` is a refetch that the user
 * asked for, told apart from those that happen by themselves.
 */
export function useRefresh(query: Query) {
  const [isRefreshing, setRefreshing] = useState(false);
  useKeptCurrent(query);
  const latest = useRef(query);
  useEffect(() => {
    latest.current = query;
  });
  // It never changes, so a query's starting draws nothing again.
  const refresh = useCallback(() => {
    if (latest.current.isUninitialized) return;
    setRefreshing(true);
    latest.current.refetch().then(() => setRefreshing(false));
  }, []);
  return { refresh, isRefreshing };
}
