import { crewEdits, legWith, stopsOfLeg } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import FindingList from '../../../components/plans/FindingList';
import useWhoIsFree from '../../../components/plans/useWhoIsFree';
import BestOrderButton from '../../../components/suggestions/BestOrderButton';
import {
  GlyphButton,
  HStack,
  KerbCard,
  NoticeBox,
  PickerField,
  SeatGauge,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { SPACE } from '../../../theme/theme';
import { driverOption, vehicleOption } from './crewOptions';

const LEAST_FIELD_WIDTH = 125;

/** Chooses a leg's vehicle and driver. Choosing another leg's swaps the two. */
function CrewFields({ draft: { plan, edit }, leg, vehicle, driver, concernsOf }) {
  const { t } = useTranslation();
  const { vehicles, drivers } = useCompany();
  // With large text the two fields wrap, one above the other.
  const half = {
    flexGrow: 1,
    flexBasis: LEAST_FIELD_WIDTH * useWindowDimensions().fontScale,
    maxWidth: '100%',
  };

  function otherLegWith(field, id) {
    return leg[field] === id ? null : legWith(plan, field, id);
  }

  function about(field, member) {
    const remark = otherLegWith(field, member.id) && t('dispatch.swaps');
    return { concerns: concernsOf(member), remark };
  }

  // A leg without a driver has nobody to swap, and must not leave a dispatched one with none.
  const canSpare = ({ id }) => leg.driverId !== null || !otherLegWith('driverId', id)?.state;
  const isOffered = (one) => one.id === leg.driverId || (one.active && canSpare(one));

  return (
    <HStack wrap align="flex-start">
      <View style={half}>
        <PickerField
          label={t('dispatch.vehicle')}
          text={vehicle?.plate}
          makeOptions={() => vehicles.map((one) => vehicleOption(t, one, about('vehicleId', one)))}
          value={leg.vehicleId}
          onChange={(id) => edit(...crewEdits(plan, leg, 'vehicleId', id))}
        />
      </View>
      <View style={half}>
        <PickerField
          label={t('dispatch.driver')}
          text={driver?.name}
          makeOptions={() =>
            drivers.filter(isOffered).map((one) => driverOption(t, one, about('driverId', one)))
          }
          value={leg.driverId}
          onChange={(id) => edit(...crewEdits(plan, leg, 'driverId', id))}
        />
      </View>
    </HStack>
  );
}

/** Heads an open leg: its vehicle, driver and seats, and those of the plan's `problems` it has. */
export default function CrewCard({ draft, leg, problems }) {
  const { t } = useTranslation();
  const { vehicles, drivers } = useCompany();
  const stops = stopsOfLeg(draft.plan, leg.id);
  const { concernsOf } = useWhoIsFree(draft.plan, stops);
  const vehicle = vehicles.find(({ id }) => id === leg.vehicleId);
  const driver = drivers.find(({ id }) => id === leg.driverId);
  // The empty field already says that a driver is missing.
  const isShown = ({ reason, params }) =>
    params.legId === leg.id && reason !== 'plans.driverRequired';
  const own = problems.filter(isShown);

  function noticeOf(member, title) {
    const text = concernsOf(member).join('\n');
    return text !== '' && <NoticeBox tone="warn" title={title} text={text} />;
  }

  return (
    <KerbCard tone={own.length > 0 ? 'bad' : 'info'} style={styles.card}>
      <CrewFields
        draft={draft}
        leg={leg}
        vehicle={vehicle}
        driver={driver}
        concernsOf={concernsOf}
      />
      <HStack>
        <VStack grow>
          {vehicle && <SeatGauge taken={seatsNeeded(stops)} seats={vehicle.seats} />}
        </VStack>
        <GlyphButton
          icon="trash-outline"
          tone="quiet"
          label={t('dispatch.removeVehicle', { plate: vehicle?.plate ?? t('dispatch.vehicle') })}
          onPress={() => draft.edit({ type: 'cancelLeg', legId: leg.id })}
        />
      </HStack>
      <FindingList tone="bad" findings={own} />
      {vehicle && noticeOf(vehicle, vehicle.plate)}
      {driver && noticeOf(driver, driver.name)}
      <BestOrderButton draft={draft} legId={leg.id} />
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.m, gap: SPACE.xs },
});
