import {
  dropEdit,
  isSkippedStop,
  isSplit,
  openLegsOf,
  outdatedStopIds,
  planRows,
  stepEdit,
  stopsOfLeg,
} from '@kerbtime/domain/plan';
import { bookedAt, headCounts, seatsNeeded } from '@kerbtime/domain/route';
import { dotted, indexById } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { memo, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';
import { Gesture } from 'react-native-gesture-handler';
import ReorderableList, { useReorderableDrag } from 'react-native-reorderable-list';
import { useCompany } from '../../context/CompanyContext';
import { useDraftStore } from '../../context/DraftContext';
import { PRESSED, SPACE } from '../../theme/theme';
import { GlyphButton, KerbCard, KerbText, OptionSheet, VStack } from '../ui';
import LeavingLine from './LeavingLine';
import PickupClock from './PickupClock';
import StopTags from './StopTags';

/** How long a stop is held before it can be dragged. */
const DRAG_AFTER_MS = 250;

/** The moves that need no dragging, as steps for `stepEdit`. */
const MOVE_STEPS = { up: -1, down: 1 };

// The pan starts just after the hold does, which leaves scrolling and the swipe back alone.
const PAN_AFTER_MS = DRAG_AFTER_MS + 20;

/** How many rows a tall phone shows as the list opens. */
const ROWS_BELOW_HEADER = 5;

const OPAQUE_WHILE_DRAGGED = { opacity: 1 };

/** A stop in a StopOrderList. Holding it starts a drag; a screen reader moves it by its actions. */
const OrderRow = memo(function OrderRow({
  run,
  stop,
  canMove,
  isRunSplit,
  isOutdated,
  onOpen,
  onMove,
  onStep,
}) {
  const { t } = useTranslation();
  const drag = useReorderableDrag();
  const people = t('common.people', { count: headCounts([stop]).booked });
  const names = bookedAt(stop).map((guest) => guest.name);

  const dragging = { delayLongPress: DRAG_AFTER_MS, onLongPress: drag };
  const stepping = {
    accessibilityActions: Object.keys(MOVE_STEPS).map((name) => ({
      name,
      label: t(`planner.move.${name}`),
    })),
    onAccessibilityAction: ({ nativeEvent }) => onStep(stop, MOVE_STEPS[nativeEvent.actionName]),
  };

  return (
    <KerbCard flush style={styles.card}>
      <Pressable
        role="button"
        style={({ pressed }) => [styles.body, pressed && PRESSED]}
        onPress={() => onOpen(stop.id)}
        {...(canMove && { ...dragging, ...stepping })}
      >
        <PickupClock run={run} stop={stop} isOutdated={isOutdated || isSkippedStop(stop)} />
        <VStack grow gap="xs">
          <KerbText kind="strong" numberOfLines={2}>
            {stop.hotelName}
          </KerbText>
          {names.length > 0 && (
            <KerbText kind="detail" tone="quiet" numberOfLines={1}>
              {dotted(people, names.join(', '))}
            </KerbText>
          )}
          <StopTags run={run} isRunSplit={isRunSplit} stop={stop} />
        </VStack>
      </Pressable>
      {canMove && (
        <GlyphButton
          icon="reorder-three"
          tone="quiet"
          label={t('planner.move.action', { name: stop.hotelName })}
          onPress={() => onMove(stop.id)}
          {...dragging}
        />
      )}
    </KerbCard>
  );
});

/** The props that every OrderRow has. They outlast edits, so only a changed stop is drawn again. */
function useSharedRowProps({ plan, edit }) {
  const { id: runId, date, timezone, utcOffsetMin } = plan;
  const navigation = useNavigation();
  const latest = useDraftStore().draftOf(runId);
  const isRunSplit = isSplit(plan);

  return useMemo(
    () => ({
      run: { date, timezone, utcOffsetMin },
      isRunSplit,
      onOpen: (stopId) => navigation.navigate('PlanStop', { runId, stopId }),
      onStep(stop, step) {
        const move = stepEdit(latest.get().plan, stop, step);
        if (move) edit(move);
      },
    }),
    [runId, date, timezone, utcOffsetMin, isRunSplit, navigation, latest, edit],
  );
}

/** Moves a stop without dragging: up, down, or to another of the run's vehicles. */
function MoveStopSheet({ draft: { plan, edit }, stop, onClose }) {
  const { t } = useTranslation();
  const fleet = indexById(useCompany().vehicles);

  function stepOption([name, step]) {
    const move = stepEdit(plan, stop, step);
    return {
      value: name,
      label: t(`planner.move.${name}`),
      icon: `arrow-${name}`,
      disabled: !move,
      move,
    };
  }

  function legOption(leg) {
    const { plate, seats } = fleet.get(leg.vehicleId);
    const taken = seatsNeeded([...stopsOfLeg(plan, leg.id), stop]);
    const fits = taken <= seats;
    return {
      value: leg.id,
      label: t('planner.move.toVehicle', { plate }),
      detail: t('planner.move.seatsAfter', { taken, seats }),
      icon: fits ? 'bus-outline' : 'warning',
      tone: fits ? 'info' : 'bad',
      move: { type: 'moveStop', stopId: stop.id, legId: leg.id },
    };
  }

  const otherLegs = openLegsOf(plan).filter(
    (leg) => leg.id !== stop.legId && fleet.has(leg.vehicleId),
  );
  const options = [...Object.entries(MOVE_STEPS).map(stepOption), ...otherLegs.map(legOption)];
  const pick = (value) => edit(options.find((option) => option.value === value).move);
  return <OptionSheet title={stop.hotelName} options={options} onPick={pick} onClose={onClose} />;
}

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
    if (leg) {
      return (
        <View style={styles.leg}>
          {renderLeg(leg)}
          <LeavingLine plan={plan} />
        </View>
      );
    }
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
        initialNumToRender={ROWS_BELOW_HEADER}
        windowSize={5}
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
  card: { flexDirection: 'row', alignItems: 'center' },
  body: { flex: 1, flexDirection: 'row', gap: SPACE.m, padding: SPACE.m, paddingEnd: SPACE.xs },
  margins: { padding: SPACE.l },
  header: { gap: SPACE.m, paddingBottom: SPACE.s },
  leg: { paddingVertical: SPACE.s },
  stop: { paddingBottom: SPACE.s },
});
