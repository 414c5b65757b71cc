import { QueryClient, QueryClientProvider, useQueryClient } from '@tanstack/react-query';
import {
  createContext,
  useContext,
  useEffect,
  useState,
  useSyncExternalStore,
  type ReactElement,
  type ReactNode,
} from 'react';
import type { App, ReadName } from '../core/app';
import { ClockProvider } from './clock';
import { followChanges } from './follow-changes';

const AppContext = createContext<App | null>(null);

export function useApp(): App {
  const app = useContext(AppContext);
  if (!app) throw new Error('There is no AppProvider above this component.');
  return app;
}

export function useOnline(): boolean {
  const { online } = useApp();
  return useSyncExternalStore(online.subscribe, online.get);
}

/** Reads refresh by themselves. This waits for one, where a form must not drop its edits before they show as stored. */
export function useRefresh(): (name: ReadName) => Promise<void> {
  const client = useQueryClient();
  return (name) => client.refetchQueries({ queryKey: [name], type: 'active' });
}

function createClient(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      // A result stays right until a write says otherwise, and the database is there with no network.
      queries: { staleTime: Infinity, gcTime: 60_000, networkMode: 'always', retry: false, throwOnError: true },
    },
  });
}

export function AppProvider({ app, children }: { app: App; children: ReactNode }): ReactElement {
  const [client] = useState(createClient);
  useEffect(() => followChanges(app, client), [app, client]);
  return (
    <AppContext value={app}>
      <QueryClientProvider client={client}>
        <ClockProvider app={app}>{children}</ClockProvider>
      </QueryClientProvider>
    </AppContext>
  );
}
