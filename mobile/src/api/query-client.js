import { QueryClient, focusManager, onlineManager } from '@tanstack/react-query';
import { watchAppInFront } from '@/state/app-in-front';
import { useConnection } from '@/state/connection';
import { useSession } from '@/state/session';

// A failure is shown at once, with Retry: nothing is repeated or queued behind the user's back.
const failAtOnce = { retry: false, networkMode: 'always' };

export const queryClient = new QueryClient({
  defaultOptions: {
    queries: { ...failAtOnce, refetchOnWindowFocus: false, refetchOnReconnect: true },
    mutations: failAtOnce,
  },
});

useConnection.subscribe(({ offline, liveLost }) => onlineManager.setOnline(!offline && !liveLost));
watchAppInFront((isInFront) => focusManager.setFocused(isInFront));
useSession.subscribe(({ token }, before) => {
  if (before.token && token !== before.token) queryClient.clear();
});
