import { NoAnswer } from '@pots/contract';
import { focusManager, onlineManager, QueryClient } from '@tanstack/react-query';
import { addNetworkStateListener } from 'expo-network';
import { AppState } from 'react-native';

focusManager.setEventListener((setFocused) => {
  const listener = AppState.addEventListener('change', (state) =>
    setFocused(state !== 'background'),
  );
  return () => listener.remove();
});

// Not `isInternetReachable`: our own server is all that we need to reach.
onlineManager.setEventListener((setOnline) => {
  const listener = addNetworkStateListener(({ isConnected }) => setOnline(isConnected !== false));
  return () => listener.remove();
});

export function createQueryClient(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      queries: {
        networkMode: 'always',
        gcTime: Infinity,
        refetchOnReconnect: true,
        retry: (failures, error) => error instanceof NoAnswer && failures < 1,
        retryDelay: 300,
      },
      // By default a mutation waits for the network, and a payment would go out later by itself.
      // Nor is one kept afterwards: its variables can hold a password or a signing key.
      mutations: { networkMode: 'always', gcTime: 0 },
    },
  });
}
