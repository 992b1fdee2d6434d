import { useEffect, useRef } from 'react';
import { View } from 'react-native';
import { FragileBadge } from '../../../components/Badge';
import { Column } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, RADIUS, TARGET } from '../../../context/theme';
import { messageOf } from '../../../services/http';

function noteOf({ data, error }) {
  if (error) return messageOf(error);
  if (!data) return 'Searching…';
  if (data.total === 0) return 'Nothing found';
  const hidden = data.total - data.items.length;
  return hidden > 0 ? `${hidden} more. Type to narrow them down.` : null;
}

function Option({ title, detail, fragile, marked, onPress }) {
  const styles = useStyles();
  return (
    <Touchable
      role="option"
      aria-selected={marked}
      tabIndex={-1}
      onPress={onPress}
      style={[styles.option, marked && styles.marked]}
    >
      <Column grow gap={0}>
        <Text bold>{title}</Text>
        <Text variant="detail" tone="muted">
          {detail}
        </Text>
      </Column>
      {fragile && <FragileBadge />}
    </Touchable>
  );
}

/** The open list below a SearchPicker. */
export function PickerOptions({ label, query, marked, describe, onPick }) {
  const styles = useStyles();
  const records = query.data?.items ?? [];
  const note = noteOf(query);
  const panel = useRef(null);

  // A browser scrolls only the focused field into view, which leaves these behind the action bar.
  useEffect(() => {
    panel.current?.scrollIntoView?.({ block: 'nearest' });
  }, [records.length]);

  return (
    <View ref={panel} style={styles.panel}>
      {records.length > 0 && (
        <View role="listbox" aria-label={`${label} options`}>
          {records.map((record, index) => (
            <Option
              key={record.id}
              {...describe(record)}
              marked={index === marked}
              onPress={() => onPick(record)}
            />
          ))}
        </View>
      )}
      {note && (
        <Text variant="detail" tone={query.error ? 'error' : 'muted'} style={styles.note}>
          {note}
        </Text>
      )}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  panel: {
    overflow: 'hidden',
    borderRadius: RADIUS.input,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    minHeight: TARGET.other,
    paddingHorizontal: 12,
    paddingVertical: 6,
  },
  marked: { backgroundColor: colors.primaryContainer },
  note: { padding: 12 },
}));
