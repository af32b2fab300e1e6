import { QueryClient } from '@tanstack/react-query';

export const queryClient = new QueryClient({
  // Every query reads the phone itself, so none may wait for a network or be served stale.
  defaultOptions: {
    queries: { networkMode: 'always', retry: false, gcTime: 0 },
    mutations: { networkMode: 'always' },
  },
});

export const refreshQueries = (name) => queryClient.invalidateQueries({ queryKey: [name] });
