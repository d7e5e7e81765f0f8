import { focusManager, MutationCache, QueryCache, QueryClient } from '@tanstack/react-query';
import { AppState } from 'react-native';

import { logFault } from './faults';

/** Most loads are local and never change. A call to the server fails at once when offline. */
export const queryClient = new QueryClient({
  defaultOptions: {
    queries: { networkMode: 'always', retry: false, staleTime: Infinity, structuralSharing: false },
    mutations: { networkMode: 'always', gcTime: 0 },
  },
  queryCache: new QueryCache({
    // The rest of a key may be what the user typed.
    onError: (error, { queryKey }) => logFault(`loading ${String(queryKey[0])}`, error),
  }),
  mutationCache: new MutationCache({ onError: (error) => logFault('a task', error) }),
});

/** For an answer that changes: it is fetched whenever it is shown, and when the app wakes. */
export const ALWAYS_FRESH = { staleTime: 0, gcTime: 0 };

focusManager.setEventListener((setFocused) => {
  const subscription = AppState.addEventListener('change', (now) => setFocused(now === 'active'));
  return () => subscription.remove();
});
