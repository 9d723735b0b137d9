import { pickupsOf } from '@kerbtime/domain/board';
import { nextVisitOf, runTitleOfLeg } from '@kerbtime/domain/route';
import { dotted, MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useDriver from '../../../../components/legs/useDriver';
import useRefusalText from '../../../../components/legs/useRefusalText';
import { clashFacts } from '../../../../components/plans/clashFacts';
import useCrewNames from '../../../../components/plans/useCrewNames';
import { useCompany } from '../../../../context/CompanyContext';
import { useLegsAndAlerts } from '../../../../context/LegsAndAlertsContext';
import useFormat from '../../../../hooks/useFormat';

const KIND_LOOKS = {
  left_unmarked: { tone: 'bad', icon: 'warning' },
  no_driver: { tone: 'bad', icon: 'person-remove' },
  driver_suspended: { tone: 'bad', icon: 'pause-circle' },
  old_app: { tone: 'bad', icon: 'phone-portrait' },
  driver_deleted: { tone: 'warn', icon: 'trash' },
  not_started: { tone: 'bad', icon: 'alarm' },
  handover: { tone: 'warn', icon: 'swap-horizontal' },
  overfull: { tone: 'bad', icon: 'people' },
  return_first: { tone: 'bad', icon: 'swap-vertical' },
  clash: { tone: 'bad', icon: 'git-compare' },
  endangered: { tone: 'bad', icon: 'timer' },
  day_off: { tone: 'bad', icon: 'calendar-clear' },
  not_staying: { tone: 'warn', icon: 'swap-vertical' },
  unseen_change: { tone: 'warn', icon: 'eye-off' },
  unseen_cancellation: { tone: 'warn', icon: 'eye-off' },
  stale: { tone: 'warn', icon: 'cloud-offline' },
  late_meeting: { tone: 'bad', icon: 'flag' },
  late_pickup: { tone: 'bad', icon: 'time' },
  no_show: { tone: 'warn', icon: 'close-circle' },
  refused_tap: { tone: 'warn', icon: 'hand-left' },
  late_taps: { tone: 'warn', icon: 'hand-left' },
  dispatcher_left: { tone: 'warn', icon: 'link' },
  out_of_step: { tone: 'warn', icon: 'swap-vertical' },
  untold: { tone: 'warn', icon: 'chatbubble-ellipses' },
  left_open: { tone: 'neutral', icon: 'hourglass' },
};

/** An attention entry's `title` and `detail`. An alert's leg, guest or driver may be missing. */
function useEntryText({ entry, leg, guest, driver }) {
  const { t } = useTranslation();
  const format = useFormat();
  const refusalText = useRefusalText();
  const { company, today } = useCompany();
  const time = (instant) => format.runTime(instant, { ...company, date: today });
  const crew = useCrewNames(entry.crewIds);
  const driverName = driver?.name ?? t('legs.actors.driver');

  function refusedTap() {
    const tap = t(`legs.events.${entry.tapType}`);
    const attempt = dotted(driverName, tap, guest?.name, time(entry.tappedAt));
    return { attempt, why: entry.reason && refusalText(entry.reason) };
  }

  function legFacts() {
    return {
      plate: leg.vehicle.plate,
      seats: leg.vehicle.seats,
      run: runTitleOfLeg(leg),
      meetingTime: time(leg.meetingAt),
      place: entry.place ?? nextVisitOf(leg).name,
      time: time(entry.dueAt),
      driver: driverName,
      guest: guest?.name,
      span: entry.minutes && format.span(entry.minutes * MINUTE_MS),
      people: entry.people,
      count: entry.count,
      names: entry.names,
      context: leg.direction,
      crew,
      ...(entry.clash && clashFacts(entry.clash, (instant) => format.runTime(instant, leg))),
    };
  }

  function facts() {
    if (entry.tapType) return refusedTap();
    if (entry.changes) return { run: entry.runName, count: entry.changes.length };
    if (['driver_deleted', 'dispatcher_left'].includes(entry.kind)) return { time: time(entry.at) };
    return legFacts();
  }

  const key = `board.attention.${entry.kind}`;
  const params = facts();
  return { title: t(`${key}.title`, params), detail: t(`${key}.detail`, params) };
}

/** An attention entry's `subject`, its guest's `pickup` if any, and the icon and words of its `row`. */
export default function useEntry(entry) {
  const { legs } = useLegsAndAlerts().data;
  const pickup = entry.guestId && pickupsOf(legs).find(({ guest }) => guest.id === entry.guestId);
  const subject = {
    entry,
    leg: legs.find(({ id }) => id === entry.legId),
    guest: pickup?.guest,
    driver: useDriver(entry.driverId),
  };
  return { subject, pickup, row: { ...KIND_LOOKS[entry.kind], ...useEntryText(subject) } };
}
