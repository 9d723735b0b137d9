import { isSkippedStop } from '@kerbtime/domain/plan';
import { bookedAt, headCounts } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet } from 'react-native';
import { useReorderableDrag } from 'react-native-reorderable-list';
import { PRESSED, SPACE } from '../../theme/theme';
import { GlyphButton, KerbCard, KerbText, VStack } from '../ui';
import { DRAG_AFTER_MS, MOVE_STEPS } from './moves';
import PickupClock from './PickupClock';
import StopTags from './StopTags';

/** A stop in a StopOrderList. Holding it starts a drag; a screen reader moves it by its actions. */
function OrderRow({ run, stop, canMove, isSplit, isOutdated, onOpen, onMove, onStep }) {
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
          <StopTags run={run} isSplit={isSplit} stop={stop} />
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
}

export default memo(OrderRow);

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center' },
  body: { flex: 1, flexDirection: 'row', gap: SPACE.m, padding: SPACE.m, paddingEnd: SPACE.xs },
});
