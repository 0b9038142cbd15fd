import { QueryClient, QueryClientProvider } from '@tanstack/react-query';
import { createContext, type PropsWithChildren, type ReactNode, use, useState } from 'react';
import type { UseCases } from '@/application/useCases';

const UseCasesContext = createContext<UseCases | null>(null);

// Queries read the device's own storage: they need no network, and change only when the app writes.
const QUERY_DEFAULTS = {
  networkMode: 'always',
  retry: false,
  staleTime: Infinity,
  gcTime: 15_000,
  refetchOnWindowFocus: false,
  refetchOnReconnect: false,
} as const;

export function UseCasesProvider({
  useCases,
  children,
}: PropsWithChildren<{ useCases: UseCases }>): ReactNode {
  const [client] = useState(() => new QueryClient({ defaultOptions: { queries: QUERY_DEFAULTS } }));
  return (
    <UseCasesContext value={useCases}>
      <QueryClientProvider client={client}>{children}</QueryClientProvider>
    </UseCasesContext>
  );
}

export function useUseCases(): UseCases {
  const useCases = use(UseCasesContext);
  if (!useCases) throw new Error('useUseCases needs a UseCasesProvider');
  return useCases;
}
