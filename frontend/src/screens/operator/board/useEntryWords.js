import { nextVisitOf } from '@kerbtime/domain/route';
import { dotted, MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useRefusalText from '../../../components/legs/useRefusalText';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

/** An attention entry's `title` and `detail`. An alert's leg, guest or driver may be missing. */
export default function useEntryWords({ entry, leg, guest, driver }) {
  const { t } = useTranslation();
  const format = useFormat();
  const refusalText = useRefusalText();
  const { company, today } = useCompany();
  const time = (instant) => format.runTime(instant, { ...company, date: today });
  const driverName = driver?.name ?? t('legs.actors.driver');

  function refusedTap() {
    const tap = t(`legs.events.${entry.tapType}`);
    const attempt = dotted(driverName, tap, guest?.name, time(entry.tappedAt));
    return { attempt, why: refusalText(entry.reason) };
  }

  function legFacts() {
    return {
      plate: leg.vehicle.plate,
      seats: leg.vehicle.seats,
      run: leg.runName || leg.meeting.name,
      meetingTime: time(leg.meetingAt),
      place: entry.place ?? nextVisitOf(leg).name,
      time: time(entry.dueAt),
      driver: driverName,
      guest: guest?.name,
      span: entry.minutes && format.span(entry.minutes * MINUTE_MS),
      people: entry.people,
      count: entry.count,
    };
  }

  function facts() {
    if (entry.kind === 'refused_tap') return refusedTap();
    if (entry.kind === 'driver_deleted') return { time: time(entry.at) };
    return legFacts();
  }

  const key = `board.attention.${entry.kind}`;
  const params = facts();
  return { title: t(`${key}.title`, params), detail: t(`${key}.detail`, params) };
}
