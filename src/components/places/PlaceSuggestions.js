import { useEffect, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { RADIUS, SPACE } from '../../constants/theme.js';
import { MAX_ADDRESS } from '../../domain/records/fields.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { searchPlaces } from '../../services/places/search.js';
import { ListRow } from '../ListRow.js';
import { View } from '../plain.js';
import { Text } from '../Text.js';

const TYPING_PAUSE_MS = 250;
const MIN_LETTERS = 3;

/** Null until there is an answer, then `{results}` or `{hasFailed}`. The last answer stays while the next loads. */
function useSearch(text) {
  const [answer, setAnswer] = useState(null);
  useEffect(() => {
    const request = new AbortController();
    const show = (next) => request.signal.aborted || setAnswer(next);
    const search = () =>
      searchPlaces(text, request.signal).then(
        (results) => show({ results }),
        () => show({ hasFailed: true }),
      );
    const timer = setTimeout(search, TYPING_PAUSE_MS);
    return () => {
      clearTimeout(timer);
      request.abort();
    };
  }, [text]);
  return answer;
}

function Results({ text, onPick }) {
  const { colors } = useTheme();
  const answer = useSearch(text);
  const list = useRef(null);

  // The field may be the last thing in sight. Only a browser's elements can scroll themselves into view.
  useEffect(() => {
    list.current?.firstChild?.scrollIntoView?.({ block: 'nearest' });
  }, [answer]);

  if (!answer) return null;
  if (!answer.results?.length) {
    return (
      <Text role="status" quiet>
        {answer.hasFailed ? words.places.searchFailed : words.places.nothingFound}
      </Text>
    );
  }
  const credits = new Set(answer.results.map(({ source }) => words.places.credits[source]));
  return (
    <View
      ref={list}
      role="group"
      aria-label={words.places.results}
      style={[styles.list, { backgroundColor: colors.surfaceVariant }]}
    >
      {answer.results.map((place) => (
        <ListRow
          key={place.label}
          icon={place.approximate ? 'map-marker-radius-outline' : 'map-marker-outline'}
          title={place.label}
          right={false}
          onPress={() => onPick(place)}
        />
      ))}
      <Text variant="bodySmall" quiet style={styles.credit}>
        {[...credits].join('. ')}
      </Text>
    </View>
  );
}

export function PlaceSuggestions({ text, onPick }) {
  const trimmed = text.trim();
  return trimmed.length >= MIN_LETTERS && trimmed.length <= MAX_ADDRESS && <Results text={trimmed} onPick={onPick} />;
}

const styles = StyleSheet.create({
  list: { borderRadius: RADIUS.md, overflow: 'hidden' },
  credit: { paddingHorizontal: SPACE.md, paddingBottom: SPACE.sm },
});
