import { router, usePathname } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { selectCurrentRide, useRides } from '@/state/rides';

/** Brings the current ride to the front when the app finds one, and whenever its status changes. */
export function useFollowRide() {
  const pathname = usePathname();
  const id = useRides((rides) => rides.currentId);
  const status = useRides((rides) => selectCurrentRide(rides)?.status);

  const show = useEffectEvent(() => {
    const path = `/ride/${id}`;
    // Send opens the request that it has made.
    const isBeingSent = pathname === '/quote' && status === 'searching';
    if (pathname === path || isBeingSent) return;
    if (pathname === `/chat/${id}`) {
      // A conversation is interrupted only when there is nothing left to arrange.
      if (status.startsWith('cancelled')) router.dismissTo(path);
    } else if (pathname.startsWith('/ride/')) router.replace(path);
    else router.push(path);
  });

  useEffect(() => {
    if (id) show();
  }, [id, status]);
}
