import {
  QueryClient,
  QueryClientProvider,
  useQuery,
} from '@tanstack/react-query';
import {useEffect, useState, type ReactNode} from 'react';
import {AppState} from 'react-native';
import {DERIVED_QUERY_KEY, JournalContext} from '../../hooks/journalContext';
import {useServices} from '../../hooks/useServices';
import {openJournal, type Journal} from '../../storage/journal';
import type {Services} from '../../types/services';
import {LoadingScreen} from '../feedback/LoadingScreen';

function createQueryClient(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      queries: {
        // Every query is local, so none may pause while the phone is offline.
        networkMode: 'always',
        staleTime: Infinity,
        gcTime: Infinity,
        structuralSharing: false,
      },
    },
  });
}

async function connectJournal(
  services: Services,
  queryClient: QueryClient,
): Promise<Journal> {
  const journal = await openJournal(services);
  journal.subscribe(() => {
    queryClient.invalidateQueries({queryKey: DERIVED_QUERY_KEY});
  });
  return journal;
}

interface RecordsProviderProps {
  children: ReactNode;
}

/**
 * Provides the query client and the journal, and renders `children` once the
 * records are loaded. Mount it above error boundaries: it holds unsaved changes.
 */
export function RecordsProvider({children}: RecordsProviderProps) {
  const services = useServices();
  const [queryClient] = useState(createQueryClient);
  const {data: journal} = useQuery(
    {
      queryKey: ['journal'],
      queryFn: () => connectJournal(services, queryClient),
    },
    queryClient,
  );

  useEffect(() => {
    if (!journal) {
      return;
    }
    // The retry timer does not run in the background.
    const subscription = AppState.addEventListener('change', journal.flush);
    return () => {
      subscription.remove();
      journal.cancelRetry();
    };
  }, [journal]);

  if (!journal) {
    return <LoadingScreen />;
  }
  return (
    <QueryClientProvider client={queryClient}>
      <JournalContext value={journal}>{children}</JournalContext>
    </QueryClientProvider>
  );
}
