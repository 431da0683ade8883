import X from 'lucide-react-native/icons/x';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { IconButton } from '@/components/button';
import { Screen } from '@/components/screen';
import { TextField } from '@/components/text-field';
import { space } from '@/design/tokens';
import { MapPicker } from './map-picker';
import { PickerShortcuts } from './picker-shortcuts';
import { Suggestions } from './suggestions';
import { useSuggestions } from './use-suggestions';

/**
 * Finds a place by text, among the favourites, by the device's position or on the map. `near`
 * is where the search and its distances start; `current` is where the map opens. `onPick` gets a place or a bare point.
 */
export function PlacePicker({ title, marker, near, current, onPick, onBack }) {
  const { t } = useTranslation();
  const [text, setText] = useState('');
  const [onMap, setOnMap] = useState(false);
  const suggestions = useSuggestions(text, near);

  return (
    <Screen back onBack={onBack} title={title} scroll={false}>
      <TextField
        hideLabel
        autoFocus
        autoCorrect={false}
        enterKeyHint="search"
        label={t('places.search')}
        placeholder={t('places.searchPlaceholder')}
        value={text}
        onChangeText={setText}
        error={suggestions.lengthError}
        trailing={
          text !== '' && (
            <IconButton
              plain
              icon={X}
              tone="muted"
              label={t('places.clear')}
              onPress={() => setText('')}
            />
          )
        }
      />
      <ScrollView
        keyboardShouldPersistTaps="handled"
        style={styles.list}
        contentContainerStyle={styles.rows}
      >
        <Suggestions
          {...suggestions}
          near={near}
          onPick={onPick}
          shortcuts={
            <PickerShortcuts marker={marker} onPick={onPick} onChooseOnMap={() => setOnMap(true)} />
          }
        />
      </ScrollView>
      {onMap && (
        <MapPicker
          marker={marker}
          start={current ?? near}
          onPick={onPick}
          onClose={() => setOnMap(false)}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { marginHorizontal: -space.gutter, marginTop: -space.xs },
  rows: { gap: space.sm, paddingHorizontal: space.gutter },
});
