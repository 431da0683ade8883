import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useQuote } from '@/api/quotes';
import { ErrorBanner } from '@/components/banner';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { colours, radius, space } from '@/design/tokens';
import { isLargeText } from '@/design/typography';
import { useFormat } from '@/i18n/format';
import { FareHeadline } from './fare-headline';
import { DayChoice, TimeChoice } from './time-choice';

/** Previews the same trip at another wall-clock time in its area. Nothing here can be sent. */
export function OtherTimeSheet({ query: { data: quote }, isOutdated, draft, onClose }) {
  const { pickup, destination, passengers } = draft;
  const { t } = useTranslation();
  const format = useFormat();
  const [today, timeNow] = quote.pickupAtLocal.split('T');
  const [day, setDay] = useState(today);
  const [time, setTime] = useState(
    `${timeNow.slice(0, 3)}${timeNow.slice(3) < '30' ? '00' : '30'}`,
  );
  const preview = useQuote({ pickup, destination, passengers, at: `${day}T${time}:00` });

  const result = (
    <View style={!isLargeText && styles.result}>
      <Text variant="label" tone="soft">
        {format.day(day)}, {time}
      </Text>
      {preview.isError ? (
        <ErrorBanner error={preview.error} onRetry={preview.refetch} />
      ) : (
        <FareHeadline
          testID={preview.data && !preview.isFetching ? 'preview-fare' : undefined}
          quote={preview.data ?? quote}
          faded={preview.isFetching}
        />
      )}
    </View>
  );

  return (
    <Sheet title={t('quote.otherTime.title')} onClose={onClose} footer={result}>
      <DayChoice today={today} value={day} onChange={setDay} />
      <TimeChoice value={time} onChange={setTime} />
      <Text variant="caption" tone="muted">
        {!isOutdated && `${t('quote.otherTime.now', { fare: format.fare(quote) })} `}
        {t('quote.otherTime.note')}
      </Text>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  result: {
    // Room for a tariff's name on two lines, so that the hours do not move under the finger.
    minHeight: 112,
    justifyContent: 'center',
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.md,
    backgroundColor: colours.surface,
  },
});
