import { useNavigation, useRoute } from '@react-navigation/native';
import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useDebouncedCallback } from 'use-debounce';
import { IconButton } from '../../../components/Button';
import { ChipGroup } from '../../../components/Chips';
import { VERBATIM } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Labelled, TextField } from '../../../components/TextField';

const TYPING_PAUSE = 150;

/** A list's filters live in its address, so Back and reload keep them. */
export function useFilters() {
  const { setParams } = useNavigation();
  return [useRoute().params ?? {}, setParams];
}

/** Sets the filter `q`. It takes a `heading` to line up with labelled fields. */
export function SearchField({ label, heading }) {
  const [{ q = '' }, setFilters] = useFilters();
  const [typed, setTyped] = useState({ text: q, q });
  const apply = useDebouncedCallback(
    (text) => setFilters({ q: text.trim() || undefined }),
    TYPING_PAUSE,
  );
  if (typed.q !== q)
    setTyped({ q, text: apply.isPending() || typed.text.trim() === q ? typed.text : q });

  function change(text) {
    setTyped({ text, q });
    apply(text);
  }

  return (
    <Labelled label={heading}>
      <Row gap={0}>
        <TextField
          aria-label={label}
          placeholder={label}
          inputMode="search"
          value={typed.text}
          onChangeText={change}
          maxLength={100}
          style={styles.search}
          {...VERBATIM}
        />
        {Boolean(typed.text) && (
          <IconButton icon="close" label="Clear search" onPress={() => change('')} />
        )}
      </Row>
    </Labelled>
  );
}

/** Sets the filter `name` to one of `options`, or to nothing with the first chip. */
export function FilterChips({ name, label, options, allLabel = 'All' }) {
  const [filters, setFilters] = useFilters();
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.chips}
    >
      <ChipGroup
        wrap={false}
        label={label}
        options={[{ value: undefined, label: allLabel }, ...options]}
        value={filters[name]}
        onChange={(value) => setFilters({ [name]: value })}
      />
    </ScrollView>
  );
}

const styles = StyleSheet.create({ search: { flex: 1 }, chips: { flexGrow: 0, flexShrink: 0 } });
