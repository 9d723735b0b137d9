import { drivenStops, hasTimedLegs, openLegsOf, stopsOfLeg } from '@kerbtime/domain/plan';
import { seatsNeeded, spanOf } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import RunHeading from '../../../components/runs/RunHeading';
import { Glyph, HStack, KerbCard, KerbText } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { SPACE, TIGHT_TEXT } from '../../../theme/theme';
import useHoursText from '../timeline/useHoursText';

/** A leg's vehicle and driver, its hours and its seats. */
function LegLine({ plan, leg }) {
  const { t } = useTranslation();
  const hoursText = useHoursText();
  const { vehicles, drivers } = useCompany();
  const vehicle = vehicles.find(({ id }) => id === leg.vehicleId);
  const driver = drivers.find(({ id }) => id === leg.driverId);
  const stops = drivenStops(stopsOfLeg(plan, leg.id));
  const count = seatsNeeded(stops);

  return (
    <HStack>
      <KerbText kind="detail" tone={driver ? 'ink' : 'warn'} grow>
        {dotted(vehicle?.plate ?? t('dispatch.noVehicle'), driver?.name ?? t('dispatch.noDriver'))}
      </KerbText>
      {hasTimedLegs(plan) && (
        <KerbText kind="figureSmall" tone="quiet" {...TIGHT_TEXT}>
          {hoursText(spanOf(plan, stops))}
        </KerbText>
      )}
      <KerbText
        kind="figureSmall"
        style={styles.seats}
        aria-label={t('common.people', { count })}
        {...TIGHT_TEXT}
      >
        {vehicle ? `${count}/${vehicle.seats}` : count}
      </KerbText>
    </HStack>
  );
}

/** One of a day's runs with a line for each leg. Children go beneath. */
export default function DayRunCard({ plan, children, ...card }) {
  return (
    <KerbCard style={styles.card} {...card}>
      <RunHeading run={plan}>
        {card.onPress && <Glyph name="chevron-forward" tone="quiet" size={18} />}
      </RunHeading>
      {openLegsOf(plan).map((leg) => (
        <LegLine key={leg.id} plan={plan} leg={leg} />
      ))}
      {children}
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.m, gap: SPACE.s },
  seats: { minWidth: 40, textAlign: 'right' },
});
