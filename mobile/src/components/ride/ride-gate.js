import { useLocalSearchParams } from 'expo-router';
import { useRide } from '@/api/rides';
import { Screen } from '@/components/screen';
import { ErrorState, LoadingState } from '@/components/states';
import { useUser } from '@/state/session';

/** Loads the ride in the path, and then renders `children({ ride, role })`. */
export function RideGate({ title, children }) {
  const { id } = useLocalSearchParams();
  const { ride, error, refetch } = useRide(id);
  const role = useUser()?.role;
  if (ride && role) return children({ ride, role });
  return (
    <Screen back title={title}>
      {error ? <ErrorState error={error} onRetry={refetch} /> : <LoadingState />}
    </Screen>
  );
}
