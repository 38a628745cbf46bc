import type { EndpointName, OutputOf, RequestOf } from '@pos/domain/api/endpoints';
import type { CommandName } from '@pos/domain/commands/command';
import type { LiveEvent } from '@pos/domain/live/messages';
import { useIsFocused } from '@react-navigation/native';
import { keepPreviousData, QueryClient, useInfiniteQuery, useQuery, type InfiniteData } from '@tanstack/react-query';
import { useState } from 'react';
import type { Engine } from '../services/sync/engine';
import { isOutcomeUnknown } from '../services/sync/outbox/sender';
import { useEngine, useEngineEvent, useUserId } from './useEngine';
import { useErrorMessage } from './useErrorMessage';
import { useView } from './useView';

type QueryName = Exclude<EndpointName, CommandName>;

export interface QueryOptions {
  enabled?: boolean;
  /** Fetches again after a live event for which this holds. */
  refreshOn?: (event: LiveEvent) => boolean;
  /** For what changes without an event. */
  refreshEveryMs?: number;
}

export interface Query<T> {
  /** While a changed request loads, this is still the answer to the one before, and `loading` is true. */
  data: T | undefined;
  loading: boolean;
  error: string | null;
  /** The server said no, so trying again would not help. */
  refused?: boolean;
  refresh(): void;
}

// A cache lives and dies with its engine, and its keys name the user, so nothing fetched for one user is shown to the next.
const clients = new WeakMap<Engine, QueryClient>();

const clientOf = (engine: Engine): QueryClient => {
  const client =
    clients.get(engine) ?? new QueryClient({ defaultOptions: { queries: { retry: false, networkMode: 'always', gcTime: 0 } } });
  clients.set(engine, client);
  return client;
};

interface Fetched<T> {
  data: T | undefined;
  error: unknown;
  isLoading: boolean;
  isPlaceholderData: boolean;
  refetch(): unknown;
}

/** A query is fetched again when its screen comes back into view and when the link returns. */
const useQueryConditions = ({ enabled = true }: QueryOptions): { active: boolean; offline: boolean } => ({
  active: useIsFocused() && enabled,
  offline: useView(view => view.link === 'offline'),
});

const useQueryState = <T>(
  { data, error, isLoading, isPlaceholderData, refetch }: Fetched<T>,
  active: boolean,
  { refreshOn }: QueryOptions
): Query<T> => {
  const messageFor = useErrorMessage();
  useEngineEvent('event', event => {
    if (active && refreshOn?.(event)) refetch();
  });
  return {
    data,
    loading: isLoading || isPlaceholderData,
    error: error ? messageFor(error) : null,
    refused: !isOutcomeUnknown(error),
    refresh: () => void refetch(),
  };
};

/** Data that is not in the live view, such as a report. */
export const useServerQuery = <N extends QueryName>(name: N, request: RequestOf<N>, options: QueryOptions = {}): Query<OutputOf<N>> => {
  const engine = useEngine();
  const userId = useUserId();
  const { active, offline } = useQueryConditions(options);
  const fetched = useQuery<unknown>(
    {
      queryKey: [name, request, offline, userId],
      queryFn: () => engine.call(name, request),
      enabled: active,
      placeholderData: keepPreviousData,
      refetchInterval: options.refreshEveryMs,
    },
    clientOf(engine)
  );
  return useQueryState(fetched as Fetched<OutputOf<N>>, active, options);
};

/** A query's data, kept while the link is down, so that a form that is open on it does not close. */
export const useLastAnswer = <T>({ data }: Query<T>): T | undefined => {
  const [kept, keep] = useState(data);
  if (data !== undefined && data !== kept) keep(data);
  return data ?? kept;
};

export interface PagedQuery<T> extends Query<T[]> {
  /** Undefined on the last page. */
  loadMore: (() => void) | undefined;
  loadingMore: boolean;
}

/** A call that takes `cursor` and answers with `nextCursor`. `data` is the pages so far. */
export const usePagedQuery = <N extends QueryName>(name: N, request: RequestOf<N>, options: QueryOptions = {}): PagedQuery<OutputOf<N>> => {
  const engine = useEngine();
  const userId = useUserId();
  const { active, offline } = useQueryConditions(options);
  const fetched = useInfiniteQuery<unknown, Error, InfiniteData<OutputOf<N>>, unknown[], string | undefined>(
    {
      queryKey: [name, request, offline, userId],
      queryFn: ({ pageParam }) => engine.call(name, { ...request, cursor: pageParam }),
      initialPageParam: undefined,
      getNextPageParam: page => (page as { nextCursor: string | null }).nextCursor,
      enabled: active,
      placeholderData: keepPreviousData,
    },
    clientOf(engine)
  );
  return {
    ...useQueryState({ ...fetched, data: fetched.data?.pages }, active, options),
    loadMore: fetched.hasNextPage ? () => void fetched.fetchNextPage({ cancelRefetch: false }) : undefined,
    loadingMore: fetched.isFetchingNextPage,
  };
};
