import { isMovableStop, isSkippedStop, wasServed } from '@kerbtime/domain/plan';
import { dayInZone } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';
import { HStack, StateTag } from '../ui';

const lacksVehicle = (stop, isRunSplit) => isRunSplit && stop.legId === null && isMovableStop(stop);

const STOP_TAGS = [
  { name: 'visited', icon: 'checkmark', tone: 'good', fits: wasServed },
  { name: 'skipped', icon: 'ban', tone: 'neutral', fits: isSkippedStop },
  { name: 'notComputed', icon: 'warning', tone: 'bad', fits: (stop) => stop.notComputed },
  { name: 'pinned', icon: 'pin', tone: 'info', fits: (stop) => stop.pinnedTime !== null },
  {
    name: 'noGuests',
    icon: 'person-outline',
    tone: 'warn',
    fits: (stop) => stop.guests.length === 0,
  },
  { name: 'noVehicle', icon: 'bus-outline', tone: 'bad', fits: lacksVehicle },
];

/** Whatever is unusual about a stop. Once its run is split, that includes having no vehicle. */
export default function StopTags({ run, stop, isRunSplit }) {
  const { t } = useTranslation();
  const format = useFormat();
  const tags = STOP_TAGS.filter(({ fits }) => fits(stop, isRunSplit));
  const day = stop.pickupTime === null ? run.date : dayInZone(stop.pickupTime, run);
  if (tags.length === 0 && day === run.date) return null;

  return (
    <HStack wrap gap="xs">
      {day !== run.date && <StateTag tone="warn" icon="calendar-outline" label={format.day(day)} />}
      {tags.map(({ name, icon, tone }) => (
        <StateTag key={name} icon={icon} tone={tone} label={t(`planner.tags.${name}`)} />
      ))}
    </HStack>
  );
}
