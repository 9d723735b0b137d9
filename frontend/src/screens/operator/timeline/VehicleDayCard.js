import { isOffOn } from '@kerbtime/domain/company';
import { directionOf, runTitleOfLeg } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { uniq } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet } from 'react-native';
import ClashNotice from '../../../components/plans/ClashNotice';
import { Glyph, HStack, KerbCard, KerbText, StateTag, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import { PRESSED, SPACE, TAP_SIZE } from '../../../theme/theme';
import DayBar from './DayBar';
import useHoursText from './useHoursText';

/** What a vehicle does between two legs. */
function BetweenLegs({ icon, text }) {
  return (
    <HStack>
      <Glyph name={icon} tone="quiet" size={14} />
      <KerbText kind="detail" tone="quiet">
        {text}
      </KerbText>
    </HStack>
  );
}

/** A leg, which opens its run, with the empty drive before it and the stay after it. */
function DutyRows({ duty }) {
  const { leg, from, endsAt, until, emptyDrive, clashes } = duty;
  const { t } = useTranslation();
  const navigation = useNavigation();
  const format = useFormat();
  const hoursText = useHoursText();
  const driver = useCompany().drivers.find(({ id }) => id === leg.driverId);
  const tone = clashes.length > 0 ? 'bad' : 'ink';

  return (
    <>
      {emptyDrive && (
        <BetweenLegs
          icon="arrow-down"
          text={t('dispatch.timeline.emptyDrive', {
            span: format.span(emptyDrive.until - emptyDrive.from),
          })}
        />
      )}
      <Pressable
        role="button"
        style={({ pressed }) => [styles.leg, pressed && PRESSED]}
        onPress={() => navigation.navigate('Planner', { runId: leg.runId })}
      >
        <VStack grow>
          <KerbText kind="strong" tone={tone}>
            {runTitleOfLeg(leg)}
          </KerbText>
          <KerbText kind="detail" tone={driver ? 'quiet' : 'warn'}>
            {dotted(
              driver?.name ?? t('dispatch.noDriver'),
              t(`plans.directions.${directionOf(leg)}`),
            )}
          </KerbText>
        </VStack>
        <KerbText kind="figureSmall" tone={tone}>
          {hoursText({ from, until: endsAt })}
        </KerbText>
        <Glyph name="chevron-forward" tone="quiet" size={18} />
      </Pressable>
      {until > endsAt && (
        <BetweenLegs
          icon="pause"
          text={t('dispatch.timeline.stays', { time: format.time(until, leg) })}
        />
      )}
    </>
  );
}

/** One vehicle's day, drawn on the `span` of the whole fleet's and then listed. */
export default function VehicleDayCard({ vehicleId, duties, span, date }) {
  const { t } = useTranslation();
  const vehicle = useCompany().vehicles.find(({ id }) => id === vehicleId) ?? duties[0].leg.vehicle;
  const clashes = uniq(duties.flatMap((duty) => duty.clashes));

  return (
    <KerbCard tone={clashes.length > 0 ? 'bad' : undefined} style={styles.card}>
      <HStack spread wrap>
        <KerbText kind="figure" role="heading">
          {vehicle?.plate ?? t('dispatch.noVehicle')}
        </KerbText>
        {vehicle && isOffOn(vehicle, date) && (
          <StateTag tone="bad" label={t('dispatch.notFree.off')} />
        )}
        {vehicle && (
          <KerbText kind="detail" tone="quiet">
            {t('common.seats', { count: vehicle.seats })}
          </KerbText>
        )}
      </HStack>
      <DayBar duties={duties} span={span} />
      <VStack gap="xs">
        {duties.map((duty) => (
          <DutyRows key={duty.leg.id} duty={duty} />
        ))}
      </VStack>
      {clashes.map((clash) => (
        <ClashNotice key={clash.key} clash={clash} date={date} />
      ))}
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.m, gap: SPACE.s },
  leg: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs, minHeight: TAP_SIZE.least },
});
