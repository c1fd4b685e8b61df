import {
  focusManager,
  skipToken,
  useIsFetching,
  useQuery,
  useQueryClient,
} from '@tanstack/react-query';
import {
  createContext,
  use,
  useEffect,
  useMemo,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';

import { useCommit } from '~/shared/db';
import { translator } from '~/shared/i18n';
import { showToast } from '~/shared/ui';

import { configuredProvider } from '../api/configuredProvider';
import { putSnapshot } from '../api/storedPrices';
import { PriceError, type PriceFailure } from './PriceProvider';
import { useSnapshot } from './usePrices';

const FETCH = { queryKey: ['priceFetch'] };
const REFRESH_EVERY_MS = 5 * 60_000;
const MIN_GAP_MS = 60_000;
const SHORTEST_TIMER_MS = 500;

type Failure = PriceFailure | 'notSaved' | null;

interface PriceFeedState {
  hasSource: boolean;
  /** How the last finished attempt failed. It stays while the next one runs. */
  failure: Failure;
  /** When a retry that was asked for too soon will run. */
  retryAt: number | null;
  /** Fetches now if the once-a-minute limit allows. If not, a retry waits its turn. */
  refresh: () => Promise<void>;
  /** Makes sure that a reply still on its way is not stored. */
  cancel: () => Promise<void>;
}

const PriceFeedContext = createContext<PriceFeedState | null>(null);

// The distance counts either way, so that setting the clock back blocks nothing.
const waitAfter = (attemptAt: number): number => MIN_GAP_MS - Math.abs(Date.now() - attemptAt);

interface Props {
  heldCoinIds: () => string[];
  children: ReactNode;
}

/** Fetches at launch, on each return to the foreground, and every five minutes between. */
export function PriceFeed({ heldCoinIds, children }: Props): ReactElement {
  const client = useQueryClient();
  const commit = useCommit();
  const lastAttemptAt = useRef(0);
  const [retryAt, setRetryAt] = useState<number | null>(null);
  const isDueSoon = useSnapshot() === null || retryAt !== null;
  const provider = configuredProvider;

  // The outcome is the query's data, because an error would be forgotten when a retry starts.
  const { data: failure = null, refetch } = useQuery<Failure>({
    ...FETCH,
    queryFn: provider
      ? ({ signal }) => {
          lastAttemptAt.current = Date.now();
          setRetryAt(null);
          return provider
            .fetchSnapshot(heldCoinIds(), signal)
            .then((snapshot) => (signal.aborted ? undefined : commit([putSnapshot(snapshot)])))
            .then(
              () => null,
              (error: unknown) => (error instanceof PriceError ? error.failure : 'notSaved')
            );
        }
      : skipToken,
    // Without data, `refetch` would join a pending request instead of giving it up.
    initialData: null,
    refetchOnMount: 'always',
    refetchInterval: () =>
      isDueSoon ? Math.max(waitAfter(lastAttemptAt.current), SHORTEST_TIMER_MS) : REFRESH_EVERY_MS,
  });

  useEffect(
    () => focusManager.subscribe((isFocused) => isFocused && provider && void refetch()),
    [provider, refetch]
  );

  const state = useMemo<PriceFeedState>(
    () => ({
      hasSource: provider !== null,
      failure,
      retryAt,
      cancel: () => client.cancelQueries(FETCH),
      refresh: async () => {
        if (!provider) return;
        const waitMs = waitAfter(lastAttemptAt.current);
        if (waitMs <= 0 || client.isFetching(FETCH)) await refetch({ cancelRefetch: false });
        else if (failure) setRetryAt(Date.now() + waitMs);
        else showToast(translator.t('price.wait', { count: Math.ceil(waitMs / 1000) }));
      },
    }),
    [client, failure, provider, refetch, retryAt]
  );

  return <PriceFeedContext value={state}>{children}</PriceFeedContext>;
}

export function usePriceFeed(): PriceFeedState {
  const state = use(PriceFeedContext);
  if (!state) throw new Error('usePriceFeed needs a PriceFeed above it');
  return state;
}

/** Apart from `usePriceFeed`, so that a request starting or ending redraws only what shows it. */
export const useIsFetchingPrices = (): boolean => useIsFetching(FETCH) > 0;
