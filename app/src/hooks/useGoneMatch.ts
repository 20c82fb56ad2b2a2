import { StackActions, useIsFocused, useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useApiQuery } from '../services/api';

/** Leads on from a post that no longer opens, if it was a match. True until it is known not to be. */
export function useGoneMatch(postId: string, isGone: boolean): boolean {
  const navigation = useNavigation();
  const enabled = useIsFocused() && isGone;
  const match = useApiQuery('getMatch', { params: { postId } }, { enabled, gcTime: 0 });
  const wasMatch = enabled && match.isSuccess;
  useEffect(() => {
    if (wasMatch) navigation.dispatch(StackActions.replace('GoneMatch', { postId }));
  }, [wasMatch, navigation, postId]);
  return wasMatch || (enabled && !match.isFetched);
}
