import { useNavigation } from '@react-navigation/native';
import { useEffect, useReducer } from 'react';
import { shallowEqual } from 'react-redux';
import { useAppSelector } from '../../redux/hooks';
import { selectVisitsMatching } from '../../redux/selectors';
import type { VisitSummary } from '../../redux/visitSummary';

const PAUSED: VisitSummary[] = [];

/**
 * While another screen covers Home a search's last answer stands, so typing there costs nothing
 * here. Not `useIsFocused`, which would redraw the list at the moment when a visit opens.
 */
export function useMatchingVisits(query: string): VisitSummary[] {
  const navigation = useNavigation();
  const [, searchAgain] = useReducer((searches: number) => searches + 1, 0);
  useEffect(
    () => (query ? navigation.addListener('focus', searchAgain) : undefined),
    [navigation, query],
  );
  return useAppSelector(
    (state) => (query && !navigation.isFocused() ? PAUSED : selectVisitsMatching(state, query)),
    (last, next) => next === PAUSED || shallowEqual(last, next),
  );
}
