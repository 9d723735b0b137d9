import { markedIfKept } from '@kerbtime/domain/route';
import { dayInZone } from '@kerbtime/domain/shared';
import Glyph from '@kerbtime/frontend/src/components/ui/Glyph';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbCard from '@kerbtime/frontend/src/components/ui/KerbCard';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import ThinRule from '@kerbtime/frontend/src/components/ui/ThinRule';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { themedStyles } from '@kerbtime/frontend/src/context/LookContext';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { CORNER } from '@kerbtime/frontend/src/theme/theme';
import { useTranslation } from 'react-i18next';
import AgencyGuestRow from './AgencyGuestRow';

/** Shows a stop's vehicle, with its ETA, or with the age of its position once that is not live. */
function VehicleLine({ row, day, now }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { plate, position } = row.vehicle;
  return (
    <HStack spread wrap>
      <HStack>
        <Glyph name="bus" size={18} tone="quiet" />
        <KerbText kind="figure">{plate}</KerbText>
      </HStack>
      {row.eta && (
        <KerbText kind="detailStrong" tone="info">
          {t('page.expected', { time: format.time(row.eta, day) })}
        </KerbText>
      )}
      {position && !row.live && (
        <KerbText kind="detailStrong" tone="warn">
          {t('page.lastSeen', { age: format.age(now - position.reportedAt) })}
        </KerbText>
      )}
    </HStack>
  );
}

/**
 * Shows one of agencyRows: a stop, its vehicle and the agency's guests there. Pressing it aims the
 * map.
 */
export default function AgencyStopCard({ row, day, now, selected, onPress }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const format = useFormat();
  const { from } = row;
  const direction = from ? 'dropoff' : 'pickup';
  const pickupDay = dayInZone(row.pickupTime, day);
  const where = from ? from.note : row.note || row.address;
  return (
    <KerbCard tone={selected && 'info'} aria-pressed={selected} onPress={onPress}>
      <HStack align="flex-start">
        <KerbText kind="fine" tone="onAction" centred style={styles.number}>
          {row.number}
        </KerbText>
        <VStack grow align="flex-start">
          <KerbText kind="subtitle">{row.hotelName}</KerbText>
          {from && (
            <KerbText kind="detailStrong">
              {t('agency.from', {
                place: from.hotelName,
                time: format.runTime(from.pickupTime, day),
              })}
            </KerbText>
          )}
          {Boolean(where) && (
            <KerbText kind="detail" tone="quiet">
              {where}
            </KerbText>
          )}
        </VStack>
        <VStack align="flex-end">
          <KerbText kind="figure">{markedIfKept(row, format.time(row.pickupTime, day))}</KerbText>
          {pickupDay !== day.date && (
            <KerbText kind="detail" tone="quiet">
              {format.day(pickupDay)}
            </KerbText>
          )}
        </VStack>
      </HStack>
      {row.vehicle && <VehicleLine row={row} day={day} now={now} />}
      <ThinRule />
      {row.guests.map((guest) => (
        <AgencyGuestRow key={guest.id} guest={guest} day={day} direction={direction} />
      ))}
    </KerbCard>
  );
}

const useStyles = themedStyles((palette) => ({
  number: {
    flexShrink: 0,
    minWidth: 24,
    lineHeight: 24,
    borderRadius: CORNER.round,
    backgroundColor: palette.tones.neutral.solid,
  },
}));
