import { Redirect } from 'expo-router';
import { useState } from 'react';
import { useQuote, useTaxisNow } from '@/api/quotes';
import { MapScreen } from '@/components/map-screen';
import { MeetingPoint } from '@/components/ride/meeting-point';
import { draftTrip, hasBothEnds, useTripDraft } from '@/state/trip-draft';
import { BreakdownSheet } from './breakdown-sheet';
import { DriverCard } from './driver-card';
import { EndsBar } from './ends-bar';
import { FareChangedDialog } from './fare-changed-dialog';
import { Caveats, SmallPrint } from './fare-remarks';
import { FareSummary, FareSummarySkeleton } from './fare-summary';
import { NoteSheet } from './note-sheet';
import { OtherTimeSheet } from './other-time-sheet';
import { QuoteActions } from './quote-actions';
import { QuoteProblem } from './quote-problem';
import { SendBar } from './send-bar';
import { TaxisNearby } from './taxis-nearby';
import { useIsExpired } from './use-is-expired';
import { useSendRequest } from './use-send-request';

const PANELS = {
  breakdown: BreakdownSheet,
  otherTime: OtherTimeSheet,
  driverCard: DriverCard,
  note: NoteSheet,
};

// Holds a usual quote whole, with two lines to spare.
const PANEL_HEIGHT = 440;

const movePin = (end, point) => draftTrip({ [end]: point });

export function QuoteScreen() {
  const draft = useTripDraft();
  return hasBothEnds(draft) ? <TripQuote draft={draft} /> : <Redirect href="/" />;
}

function TripQuote({ draft }) {
  const { pickup, destination, passengers } = draft;
  const query = useQuote({ pickup, destination, passengers });
  const isExpired = useIsExpired(query);
  const isOutdated = isExpired || query.isPlaceholderData;
  const quote = useTaxisNow(query.data, isOutdated);
  const sending = useSendRequest({ query, isOutdated, draft });
  const { isSending } = sending;
  const ends = { pickup: quote?.pickup ?? pickup, destination: quote?.destination ?? destination };
  const hasFailed = !quote && query.isError && !query.isFetching;

  const [panel, setPanel] = useState(null);
  // Only the note outlives the quote, since something may be half typed in it.
  if (!quote && panel && panel !== 'note') setPanel(null);
  const Panel = PANELS[panel];

  return (
    <MapScreen
      mapShare={0.42}
      panelHeight={PANEL_HEIGHT}
      map={{ ...ends, route: query.data, onMovePin: isSending ? undefined : movePin }}
      overlay={<EndsBar ends={ends} disabled={isSending} />}
      footer={
        <SendBar passengers={passengers} query={query} isExpired={isExpired} sending={sending} />
      }
    >
      {hasFailed && <QuoteProblem error={query.error} pickup={pickup} onRetry={query.refetch} />}
      {!hasFailed && !quote && <FareSummarySkeleton />}
      {quote && (
        <>
          <FareSummary
            quote={quote}
            isOutdated={isOutdated}
            onExplain={() => setPanel('breakdown')}
          />
          {!isExpired && <TaxisNearby nearby={quote.nearby} />}
          <MeetingPoint trip={quote} />
          <Caveats quote={quote} />
          <SmallPrint quote={quote} />
          <QuoteActions note={draft.note} disabled={isSending} onOpen={setPanel} />
        </>
      )}
      {Panel && (
        <Panel query={query} isOutdated={isOutdated} draft={draft} onClose={() => setPanel(null)} />
      )}
      {sending.fareChange && <FareChangedDialog sending={sending} />}
    </MapScreen>
  );
}
