import { seatsNeeded, spanOf } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import useWhoIsFree from '../../../components/plans/useWhoIsFree';
import PickupClock from '../../../components/stops/PickupClock';
import {
  Glyph,
  GlyphButton,
  HStack,
  KerbCard,
  KerbText,
  NoticeBox,
  SeatGauge,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { CORNER } from '../../../theme/theme';

/** One vehicle's stops with their times. */
export default function RouteCard({ plan, route, maxRideMin, onShow }) {
  const { stops } = route;
  const { t } = useTranslation();
  const { map } = useServices();
  const vehicle = useCompany().vehicles.find(({ id }) => id === route.vehicleId);
  const concerns = useWhoIsFree(plan, stops).concernsOf(vehicle ?? {});
  const plate = vehicle?.plate ?? t('dispatch.noVehicle');
  const { from, until } = spanOf(plan, stops);
  const isTimed = stops.every((stop) => stop.pickupTime !== null);
  const rideMin = isTimed ? (until - from) / MINUTE_MS : null;
  const isDirect = stops.length === 1 && !stops[0].pinnedTime;

  function stopRow(stop) {
    const count = seatsNeeded([stop]);
    return (
      <HStack key={stop.id}>
        <PickupClock run={plan} stop={stop} kind="figureSmall" />
        <KerbText grow>{stop.hotelName}</KerbText>
        <KerbText kind="figureSmall" tone="quiet" aria-label={t('common.people', { count })}>
          {count}
        </KerbText>
        <Glyph name="people" tone="quiet" size={14} />
      </HStack>
    );
  }

  return (
    <KerbCard>
      <HStack gap="m">
        <View style={[styles.mark, { backgroundColor: route.color }]}>
          <KerbText kind="strong" tone="onAction">
            {route.letter}
          </KerbText>
        </View>
        <VStack grow>
          <KerbText kind="figure" role="heading">
            {plate}
          </KerbText>
          {rideMin !== null && (
            <KerbText kind="detail" tone="quiet">
              {t('suggest.ride.longest', { minutes: rideMin })}
            </KerbText>
          )}
        </VStack>
        {map && (
          <GlyphButton
            icon="map-outline"
            fill="wash"
            label={t('suggest.showOnMap', { plate })}
            onPress={() => onShow(route)}
          />
        )}
      </HStack>
      {vehicle && <SeatGauge taken={seatsNeeded(stops)} seats={vehicle.seats} />}
      {concerns.length > 0 && <NoticeBox tone="warn" text={concerns.join('\n')} />}
      {rideMin > maxRideMin && (
        <NoticeBox
          tone={isDirect ? 'info' : 'warn'}
          text={t(isDirect ? 'suggest.ride.direct' : 'suggest.ride.over', { minutes: maxRideMin })}
        />
      )}
      <VStack gap="s">{stops.map(stopRow)}</VStack>
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  mark: {
    width: 36,
    height: 36,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: CORNER.round,
  },
});
