import { LIMITS, metresBetween } from '@taxi-request/common';
import debounce from 'lodash.debounce';
import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useConfig } from '@/api/config';
import { useFavourites } from '@/api/favourites';
import { usePlaceSearch } from '@/api/places';
import { useIsOffline } from '@/state/connection';
import { isSameSpot, useRecentPlaces } from './recent-places';

const TYPING_PAUSE_MS = 150;
const LONGEST_WAIT_MS = 500;
const SAME_AIRPORT_METRES = 5000;

const fold = (text) =>
  text
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase();

function matches({ label, place }, text) {
  const known = fold([label, place.label, place.address].join(' '));
  return fold(text)
    .split(/\s+/)
    .every((word) => known.includes(word));
}

/** The terminals of the airport nearest to a point; with no point, any may be the nearest. */
function nearestAirport(terminals, near) {
  if (!near) return terminals;
  const sorted = [...terminals].sort((a, b) => metresBetween(a, near) - metresBetween(b, near));
  return sorted.filter((terminal) => metresBetween(terminal, sorted[0]) < SAME_AIRPORT_METRES);
}

/** What an empty search offers beside the favourites. No place is listed twice. */
function useUsualPlaces(favourites, near) {
  const terminals = useConfig().data?.airports ?? [];
  const notAmong = (listed) => (place) => !listed.some((other) => isSameSpot(other, place));
  const saved = favourites.map(({ place }) => place);
  const airport = nearestAirport(terminals, near).filter(notAmong(saved));
  const inView = near ? [...saved, ...airport] : saved;
  const recent = useRecentPlaces((state) => state.places).filter(notAmong(inView));
  return { recent, airport };
}

const isEditOf = (before, after) =>
  Boolean(before && after) && (after.startsWith(before) || before.startsWith(after));

const isSearchable = (text) => text !== '' && text.length <= LIMITS.queryLength;

function useSettled(value) {
  const [settled, setSettled] = useState(value);
  const settle = useMemo(
    () => debounce(setSettled, TYPING_PAUSE_MS, { maxWait: LONGEST_WAIT_MS }),
    [],
  );
  useEffect(() => {
    settle(value);
  }, [settle, value]);
  useEffect(() => settle.cancel, [settle]);
  return settled;
}

/**
 * What to offer for the text typed so far. `places` is undefined until the first answer, and
 * answers an earlier text unless `isCurrent`.
 */
export function useSuggestions(typed, near) {
  const { t } = useTranslation();
  const text = typed.trim();
  const settled = useSettled(text);
  const deviceOffline = useIsOffline();
  const favourites = useFavourites().favourites ?? [];
  const usual = useUsualPlaces(favourites, near);

  const search = usePlaceSearch(settled, near, {
    enabled: isSearchable(settled) && !deviceOffline,
    // Results stay in place while a word grows or shrinks, and never for a different text.
    placeholderData: (previous, query) =>
      isEditOf(query?.meta.text, settled) ? previous : undefined,
  });
  const isSearching = isSearchable(text);
  const isOffline = deviceOffline || (isSearching && search.error?.code === 'offline');
  const isCurrent = settled === text && !search.isPlaceholderData;
  const answer =
    isEditOf(settled, text) && (isCurrent || search.data?.places.length) ? search.data : undefined;

  return {
    text,
    isSearching,
    isOffline,
    favourites: favourites.filter((favourite) => isOffline || matches(favourite, text)),
    ...usual,
    ...answer,
    isCurrent,
    error: settled === text ? search.error : null,
    retry: search.refetch,
    lengthError:
      text.length > LIMITS.queryLength
        ? t('common.validation.tooLong', { limit: LIMITS.queryLength })
        : undefined,
  };
}
