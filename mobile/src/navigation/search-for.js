import { router } from 'expo-router';

/** Opens Place Search for the trip's `pickup` or `destination`. */
export const searchFor = (end) => router.push({ pathname: '/search', params: { end } });
