import { dropEdit, outdatedStopIds, planRows } from '@kerbtime/domain/plan';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Gesture } from 'react-native-gesture-handler';
import ReorderableList from 'react-native-reorderable-list';
import { SPACE } from '../../theme/theme';
import { KerbText } from '../ui';
import MoveStopSheet from './MoveStopSheet';
import { DRAG_AFTER_MS } from './moves';
import OrderRow from './OrderRow';
import useSharedRowProps from './useSharedRowProps';

// The pan starts just after the hold does, which leaves scrolling and the swipe back alone.
const PAN_AFTER_MS = DRAG_AFTER_MS + 20;

const OPAQUE_WHILE_DRAGGED = { opacity: 1 };

/** A draft's stops, to be dragged within a leg or into another. `renderLeg` heads each leg. */
export default function StopOrderList({ draft, header, empty, renderLeg }) {
  const { plan, edit } = draft;
  const { t } = useTranslation();
  const shared = useSharedRowProps(draft);
  const [movingId, setMovingId] = useState(null);
  const panGesture = useMemo(() => Gesture.Pan().activateAfterLongPress(PAN_AFTER_MS), []);
  const rows = useMemo(() => planRows(plan), [plan]);
  const outdated = useMemo(() => outdatedStopIds(plan), [plan]);
  const moving = plan.stops.find(({ id }) => id === movingId);

  function renderRow({ item: { leg, stop, canMove } }) {
    if (leg) return <View style={styles.leg}>{renderLeg(leg)}</View>;
    return (
      <View style={styles.stop}>
        <OrderRow
          {...shared}
          stop={stop}
          canMove={canMove}
          isOutdated={outdated.has(stop.id)}
          onMove={setMovingId}
        />
      </View>
    );
  }

  const hint = rows.filter((row) => row.canMove).length > 1 && (
    <KerbText kind="detail" tone="quiet" centred>
      {t('planner.move.hint')}
    </KerbText>
  );

  return (
    <>
      <ReorderableList
        data={rows}
        keyExtractor={(row) => row.key}
        renderItem={renderRow}
        windowSize={7}
        keyboardShouldPersistTaps="handled"
        panGesture={panGesture}
        cellAnimations={OPAQUE_WHILE_DRAGGED}
        onReorder={(drop) => edit(dropEdit(rows, drop))}
        contentContainerStyle={styles.margins}
        ListHeaderComponent={header}
        ListHeaderComponentStyle={styles.header}
        ListEmptyComponent={empty}
        ListFooterComponent={hint}
      />
      {moving && <MoveStopSheet draft={draft} stop={moving} onClose={() => setMovingId(null)} />}
    </>
  );
}

// Rows are spaced by their own padding, as the list shifts them by their measured height.
const styles = StyleSheet.create({
  margins: { padding: SPACE.l },
  header: { gap: SPACE.m, paddingBottom: SPACE.s },
  leg: { paddingVertical: SPACE.s },
  stop: { paddingBottom: SPACE.s },
});
