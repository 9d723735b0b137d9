import { stopsOfLeg } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import FindingList from '../../../components/plans/FindingList';
import useCrewConcerns from '../../../components/plans/useCrewConcerns';
import BestOrderButton from '../../../components/suggestions/BestOrderButton';
import {
  GlyphButton,
  HStack,
  KerbCard,
  NoticeBox,
  SeatGauge,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { SPACE } from '../../../theme/theme';
import CrewFields from './CrewFields';

/** Heads an open leg: its vehicle, driver and seats, and those of the plan's `problems` it has. */
export default function CrewCard({ draft, leg, problems }) {
  const { t } = useTranslation();
  const { vehicles, drivers } = useCompany();
  const stops = stopsOfLeg(draft.plan, leg.id);
  const { concernsOf } = useCrewConcerns(draft.plan, stops);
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
      <CrewFields draft={draft} leg={leg} concernsOf={concernsOf} />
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
