import { narrowLegs } from '@kerbtime/domain/board';
import { legStanding, ROAD_STATUSES, roadStatusOf } from '@kerbtime/domain/route';
import { dotted, matchesQuery } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import LegsMap from '../../../components/legs/LegsMap';
import LiveLegCard from '../../../components/legs/LiveLegCard';
import {
  ChipStrip,
  FailureNotice,
  GlyphButton,
  HStack,
  NoticeBox,
  QueryBox,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { useFromPositions } from '../../../context/PositionsContext';
import useOnline from '../../../hooks/useOnline';
import { SPACE } from '../../../theme/theme';

/** The legs on the road that match `query` and the chosen status, and ChipStrip's props. */
function useVehicleFilter(legs, query) {
  const { t } = useTranslation();
  const { drivers } = useCompany();
  const [status, setStatus] = useState(null);

  const driverOf = (leg) => drivers.find(({ id }) => id === leg.driverId);
  const matching = narrowLegs(legs, { state: 'in_progress' }).filter((leg) =>
    matchesQuery(query, [leg.vehicle.plate, driverOf(leg)?.name, leg.runName]),
  );
  const statuses = useFromPositions(({ now, positions }) =>
    matching.map((leg) => roadStatusOf(legStanding({ leg, position: positions.get(leg.id), now }))),
  );
  const withStatus = (wanted) =>
    matching.filter((leg, index) => !wanted || statuses[index] === wanted);

  const options = [null, ...ROAD_STATUSES].map((value) => {
    const name = value ? t(`board.road.${value}`) : t('board.all');
    return { value, label: dotted(name, String(withStatus(value).length)) };
  });
  return { shown: withStatus(status), chips: { options, value: status, onChange: setStatus } };
}

/** `[height, onLayout]` for something that lies over the map. */
function useMeasuredHeight() {
  const [height, setHeight] = useState(0);
  return [height, (event) => setHeight(event.nativeEvent.layout.height)];
}

/** Every vehicle on the road, full screen. Selecting one shows its stops and raises its card. */
export default function BoardMapScreen({ navigation, route }) {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const board = useLegsAndAlerts();
  const online = useOnline();
  const [query, setQuery] = useState('');
  const [selectedId, setSelectedId] = useState(route.params.legId);
  const [refits, setRefits] = useState(0);
  const [top, measureTop] = useMeasuredHeight();
  const [bottom, measureBottom] = useMeasuredHeight();
  const legs = board.data?.legs ?? [];
  const { shown, chips } = useVehicleFilter(legs, query);
  const selected = shown.find((leg) => leg.id === selectedId);

  // With no vehicle to show, the meeting points ahead keep the map on the company's area.
  const mapped = shown.length > 0 ? shown : narrowLegs(legs, { state: 'dispatched' });

  function showAll() {
    setSelectedId(null);
    setRefits(refits + 1);
  }

  return (
    <VStack grow>
      <LegsMap
        legs={mapped}
        focus={selected}
        fitKey={[refits, query, chips.value, top, bottom]}
        coveredTop={top}
        coveredBottom={bottom}
        style={StyleSheet.absoluteFill}
        onSelect={setSelectedId}
        onPress={() => setSelectedId(null)}
      />
      <VStack
        gap="s"
        style={[styles.cover, { top: 0, paddingTop: insets.top + SPACE.s }]}
        onLayout={measureTop}
      >
        <HStack>
          <GlyphButton
            icon="arrow-back"
            tone="ink"
            fill="floating"
            size="parked"
            label={t('common.back')}
            onPress={() => navigation.goBack()}
          />
          <VStack grow>
            <QueryBox label={t('board.map.search')} value={query} onChangeText={setQuery} />
          </VStack>
        </HStack>
        <ChipStrip {...chips} />
      </VStack>
      <View style={[styles.control, { top: top + SPACE.m }]}>
        <GlyphButton
          icon="scan"
          fill="floating"
          size="parked"
          label={t('board.map.showAll')}
          onPress={showAll}
        />
      </View>
      <VStack
        gap="s"
        style={[styles.cover, styles.foot, { paddingBottom: insets.bottom + SPACE.l }]}
        onLayout={measureBottom}
      >
        <FailureNotice error={board.error} />
        {!online && <NoticeBox tone="warn" text={t('common.offline')} />}
        {board.data && shown.length === 0 && <NoticeBox text={t('board.map.empty')} />}
        {selected && (
          <LiveLegCard
            brief
            leg={selected}
            onOpen={(legId) => navigation.navigate('LegDetail', { legId })}
          />
        )}
      </VStack>
    </VStack>
  );
}

const styles = StyleSheet.create({
  cover: {
    position: 'absolute',
    start: 0,
    end: 0,
    paddingHorizontal: SPACE.l,
    pointerEvents: 'box-none',
  },
  foot: { bottom: 0, paddingTop: SPACE.s },
  control: { position: 'absolute', end: SPACE.l },
});
