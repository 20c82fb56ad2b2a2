import type { ApiError, Page, RouteName } from '@giveaway/core';
import { NavigationContext } from '@react-navigation/native';
import {
  keepPreviousData,
  useInfiniteQuery,
  useMutation,
  useQuery,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useContext, useEffect, useMemo } from 'react';
import { invalidate, listKey, queryKey } from './cache';
import { call, type AnyInput, type Arguments, type Input, type Output } from './client';
import { mindingLostAnswers, type FindOutcome } from './lost-answers';

interface QueryOptions {
  enabled?: boolean;
  staleTime?: number;
  gcTime?: number;
  /** Goes on showing the last result while a changed input loads. */
  keepPrevious?: boolean;
}

function toLibrary({ keepPrevious, ...rest }: QueryOptions = {}) {
  return { ...rest, placeholderData: keepPrevious ? keepPreviousData : undefined };
}

/** Screens stay mounted behind others, so coming back has to ask again. */
function useReloadOnReturn(
  refetch: (options: { cancelRefetch: false }) => unknown,
  enabled = true,
): void {
  const navigation = useContext(NavigationContext);
  useEffect(() => {
    if (!enabled) return;
    return navigation?.addListener('focus', () => void refetch({ cancelRefetch: false }));
  }, [navigation, refetch, enabled]);
}

export function useApiQuery<Name extends RouteName>(
  name: Name,
  ...[input, options]: Arguments<Name, QueryOptions>
): UseQueryResult<Output<Name>, ApiError> {
  const query = useQuery<Output<Name>, ApiError>({
    queryKey: queryKey(name, input as AnyInput),
    queryFn: () => call(name, input as AnyInput),
    ...toLibrary(options),
  });
  useReloadOnReturn(query.refetch, options?.enabled);
  return query;
}

type ListName = {
  [Name in RouteName]: Output<Name> extends Page<unknown> ? Name : never;
}[RouteName];
export type ItemOf<Name extends RouteName> = Output<Name> extends Page<infer Item> ? Item : never;

export interface Paged<Item> {
  items: Item[];
  error: ApiError | null;
  isPending: boolean;
  hasNextPage: boolean;
  isFetchingNextPage: boolean;
  isFetchNextPageError: boolean;
  loadMore: () => void;
  refetch: () => Promise<unknown>;
}

export function useApiList<Name extends ListName>(
  name: Name,
  ...[input, options]: Arguments<Name, QueryOptions>
): Paged<ItemOf<Name>> {
  const { params, query: filter } = (input ?? {}) as AnyInput;
  const query = useInfiniteQuery({
    queryKey: listKey(name, input as AnyInput),
    queryFn: ({ pageParam: cursor }) =>
      call(name, { params, query: { ...filter, cursor } }) as Promise<Page<ItemOf<Name>>>,
    initialPageParam: null as string | null,
    getNextPageParam: page => page.nextCursor,
    ...toLibrary(options),
  });
  useReloadOnReturn(query.refetch, options?.enabled);
  const pages = query.data?.pages;
  const items = useMemo(() => pages?.flatMap(page => page.items) ?? [], [pages]);
  return {
    items,
    error: query.error as ApiError | null,
    isPending: query.isPending,
    hasNextPage: query.hasNextPage,
    isFetchingNextPage: query.isFetchingNextPage,
    isFetchNextPageError: query.isFetchNextPageError,
    loadMore: () => {
      if (query.hasNextPage) void query.fetchNextPage({ cancelRefetch: false });
    },
    refetch: query.refetch,
  };
}

interface MutationOptions<Name extends RouteName> {
  /** The routes to reload afterwards. By default everything is, so nothing can stay out of date. */
  invalidates?: RouteName[];
  onSuccess?: (result: Output<Name>, input: Input<Name>) => unknown;
  onError?: (error: ApiError) => unknown;
  /** Asked once a try got no answer: gives the result if the step did happen, which is then a success. */
  findOutcome?: FindOutcome<Name>;
}

export function useApiMutation<Name extends RouteName>(
  name: Name,
  { invalidates, onSuccess, onError, findOutcome }: MutationOptions<Name> = {},
): UseMutationResult<Output<Name>, ApiError, Input<Name>> {
  const attempt = useMemo(() => mindingLostAnswers(name), [name]);
  return useMutation<Output<Name>, ApiError, Input<Name>>({
    mutationFn: input => attempt(input, findOutcome),
    onSuccess,
    onError,
    // A refusal often means that the screen was out of date, so it reloads as well.
    onSettled: () => {
      if (invalidates?.length !== 0) void invalidate(...(invalidates ?? []));
    },
  });
}
