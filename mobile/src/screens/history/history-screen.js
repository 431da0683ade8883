import { FlashList } from '@shopify/flash-list';
import Clock from 'lucide-react-native/icons/clock';
import { useTranslation } from 'react-i18next';
import { useHistory } from '@/api/rides';
import { ErrorBanner } from '@/components/banner';
import { Screen } from '@/components/screen';
import { EmptyState, ErrorState, LoadingState } from '@/components/states';
import { useUser } from '@/state/session';
import { HistoryRow } from './history-row';

export function HistoryScreen() {
  const { t } = useTranslation();
  return (
    <Screen scroll={false} title={t('history.title')} subtitle={t('history.subtitle')}>
      <Rides />
    </Screen>
  );
}

function Rides() {
  const { t } = useTranslation();
  const role = useUser()?.role;
  const history = useHistory();
  const { data: rides, error, isFetchNextPageError } = history;

  if (!rides)
    return error ? <ErrorState error={error} onRetry={history.refetch} /> : <LoadingState />;
  if (rides.length === 0) {
    const hint = role === 'driver' ? t('history.emptyForDriver') : t('history.emptyForPassenger');
    return <EmptyState icon={Clock} title={t('history.empty')} text={hint} />;
  }

  function loadMore() {
    if (history.hasNextPage && !history.isFetching && !error) history.fetchNextPage();
  }

  return (
    <>
      <FlashList
        data={rides}
        keyExtractor={(ride) => ride.id}
        renderItem={({ item }) => <HistoryRow ride={item} role={role} />}
        maintainVisibleContentPosition={{ disabled: true }}
        showsVerticalScrollIndicator={false}
        onEndReached={loadMore}
        ListFooterComponent={history.isFetchingNextPage ? LoadingState : null}
      />
      <ErrorBanner
        error={error}
        onRetry={isFetchNextPageError ? history.fetchNextPage : history.refetch}
      />
    </>
  );
}
