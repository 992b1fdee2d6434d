import { useState } from 'react';
import { View } from 'react-native';
import ReorderableList, { reorderItems } from 'react-native-reorderable-list';
import { contentStyle } from '../../../components/Screen';
import { OrderRow, StopRow } from './MovableRows';
import { RouteHeading, UnplannedHeading } from './Headings';
import { dropTarget, UNPLANNED } from './rows';
import { useDragGesture } from './useDragGesture';
import { useRemeasuring } from './useRemeasuring';

const ROWS = { route: RouteHeading, stop: StopRow, [UNPLANNED]: UnplannedHeading, order: OrderRow };

// The list measures its rows as if they touched, so they keep their distance by padding.
const CONTENT = { ...contentStyle(), gap: 0 };

export function PlanList({ rows, header, plan, actions, onToggle, onMenu }) {
  // A dropped row stays where it was put until the server has answered.
  const [dropped, setDropped] = useState(null);
  const { nudge, onContentSizeChange } = useRemeasuring(dropped ?? rows);
  const panGesture = useDragGesture();
  const takenBack = { marginRight: -nudge };

  async function drop({ from, to }) {
    const reordered = reorderItems(rows, from, to);
    setDropped(reordered);
    await actions.move(reordered[to], dropTarget(reordered, to));
    setDropped(null);
  }

  function renderItem({ item: row }) {
    const Row = ROWS[row.type];
    return (
      <View style={takenBack}>
        <Row
          row={row}
          plan={plan}
          onToggle={() => onToggle(row.key)}
          onMenu={() => onMenu(row.key)}
        />
      </View>
    );
  }

  return (
    <ReorderableList
      data={dropped ?? rows}
      keyExtractor={(row) => row.key}
      renderItem={renderItem}
      onReorder={drop}
      panGesture={panGesture}
      dragEnabled={!actions.busy}
      aria-busy={actions.busy}
      ListHeaderComponent={header}
      initialNumToRender={24}
      keyboardShouldPersistTaps="handled"
      ListHeaderComponentStyle={takenBack}
      contentContainerStyle={[CONTENT, { paddingRight: CONTENT.padding + nudge }]}
      onContentSizeChange={onContentSizeChange}
    />
  );
}
