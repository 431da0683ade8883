import { LIMITS, metresBetween } from '@taxi-request/common';
import debounce from 'lodash.debounce';
import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useConfig } from '@/api/config';
import { useFavourites } from '@/api/favourites';
import { usePlaceSearch } from '@/api/places';
import { useIsOffline } from '@/state/connection';

const TYPING_PAUSE_MS = 150;
const LONGEST_WAIT_MS = 500;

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

const nearestFirst = (places, near) =>
  near ? [...places].sort((a, b) => metresBetween(a, near) - metresBetween(b, near)) : places;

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

/** What to offer for the text typed so far. `places` is undefined until the first answer. */
export function useSuggestions(typed, near) {
  const { t } = useTranslation();
  const text = typed.trim();
  const settled = useSettled(text);
  const deviceOffline = useIsOffline();
  const favourites = useFavourites().favourites ?? [];
  const airports = useConfig().data?.airports ?? [];

  const search = usePlaceSearch(settled, near, {
    enabled: isSearchable(settled) && !deviceOffline,
    // Results stay in place while a word grows or shrinks, and never for a different text.
    placeholderData: (previous, query) =>
      isEditOf(query?.meta.text, settled) ? previous : undefined,
  });
  const isSearching = isSearchable(text);
  const isOffline = deviceOffline || (isSearching && search.error?.code === 'offline');
  const isCurrent = settled === text && !search.isPlaceholderData;
  const places =
    isEditOf(settled, text) && (isCurrent || search.data?.length) ? search.data : undefined;

  return {
    text,
    isSearching,
    isOffline,
    favourites: favourites.filter((favourite) => isOffline || matches(favourite, text)),
    airports: nearestFirst(airports, near),
    places,
    error: search.error,
    retry: search.refetch,
    lengthError:
      text.length > LIMITS.queryLength
        ? t('common.validation.tooLong', { limit: LIMITS.queryLength })
        : undefined,
  };
}
