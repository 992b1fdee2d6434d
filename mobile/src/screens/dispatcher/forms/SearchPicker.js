import { keepPreviousData, useQuery, useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { IconButton } from '../../../components/Button';
import { VERBATIM } from '../../../components/form';
import { Row } from '../../../components/Layout';
import { Labelled, TextField } from '../../../components/TextField';
import { messageOf } from '../../../services/http';
import { PickerOptions } from './PickerOptions';

const SHOWN = 6;
const KEY_STEPS = { ArrowDown: 1, ArrowUp: -1 };

const searchOf = (api, text) => ({
  queryKey: [api.name, 'picker', text.trim()],
  queryFn: () => api.list({ q: text.trim(), limit: SHOWN }),
  staleTime: 10_000,
});

export const forgetSearches = (queryClient) =>
  queryClient.resetQueries({ predicate: ({ queryKey }) => queryKey[1] === 'picker' });

const lookUp = (queryClient, api, text) =>
  queryClient.fetchQuery(searchOf(api, text)).then(
    ({ items: [record] }) =>
      record ? { record } : { failure: `Nothing matches “${text.trim()}”.` },
    (error) => ({ failure: messageOf(error) }),
  );

/**
 * Picks one record of `api` by searching the server: type, then Enter, the arrow keys or a tap.
 * `chosen` is the text shown for the current choice, and `describe(record)` gives an option's
 * `{ title, detail, fragile? }`. `onPick` gets null when typing or Clear undoes the choice,
 * and `onSearch` the text typed. Enter with the options closed goes to `onSubmitEditing`.
 * Enter never waits for the server: if the options are not here yet, `onLookUp(lookup, text)` gets
 * a promise of `{ record }` or `{ failure }`.
 */
export function SearchPicker({ api, chosen, describe, onPick, onSearch, onLookUp, ...props }) {
  const { label, error, hint, style, onSubmitEditing, ...input } = props;
  const queryClient = useQueryClient();
  // Null while the options are closed.
  const [text, setText] = useState(null);
  const [marked, setMarked] = useState(0);
  const open = text !== null;
  const query = useQuery({
    ...searchOf(api, text ?? ''),
    enabled: open,
    placeholderData: keepPreviousData,
  });

  function search(typed) {
    if (chosen) onPick(null);
    onSearch?.(typed);
    setText(typed);
    setMarked(0);
  }

  function pick(record) {
    setText(null);
    onPick(record);
  }

  function pickMarked() {
    if (!open) return onSubmitEditing?.();
    const isCurrent = query.data && !query.isPlaceholderData;
    const shown = query.data?.items[marked];
    if (shown && (isCurrent || marked > 0)) return pick(shown);
    if (isCurrent && !query.isFetching) return;
    // A quick typist or a barcode reader presses Enter before the options have caught up.
    setText(null);
    onLookUp(lookUp(queryClient, api, text), text.trim());
  }

  function onKeyPress({ nativeEvent: { key } }) {
    if (key === 'Escape' && open) search(null);
    if (!KEY_STEPS[key]) return;
    const last = (query.data?.items.length ?? 0) - 1;
    if (open) setMarked(Math.max(0, Math.min(last, marked + KEY_STEPS[key])));
    else if (!chosen) search('');
  }

  return (
    <Labelled label={label} error={error} hint={hint} style={style}>
      <Row gap={0}>
        <TextField
          aria-label={label}
          value={text ?? chosen}
          onChangeText={(typed) => search(typed || null)}
          onSubmitEditing={pickMarked}
          onKeyPress={onKeyPress}
          blurOnSubmit={false}
          selectTextOnFocus={Boolean(chosen)}
          autoComplete="off"
          style={{ flex: 1 }}
          {...VERBATIM}
          {...input}
        />
        <IconButton
          icon={open || chosen ? 'close' : 'chevron-down'}
          label={open || chosen ? `Clear ${label}` : `Browse ${label}`}
          tabIndex={-1}
          onPress={() => search(open || chosen ? null : '')}
        />
      </Row>
      {open && (
        <PickerOptions
          label={label}
          query={query}
          marked={marked}
          describe={describe}
          onPick={pick}
        />
      )}
    </Labelled>
  );
}
