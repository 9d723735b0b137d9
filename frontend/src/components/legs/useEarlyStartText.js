import { nextVisitOf } from '@kerbtime/domain/route';
import { dayInZone, dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';

/** Says when a leg is really due, to someone who is about to start it long before. */
export default function useEarlyStartText(leg, now) {
  const { t } = useTranslation();
  const format = useFormat();
  const { dueAt } = nextVisitOf(leg);
  const day = format.dayFrom(dayInZone(now, leg), dayInZone(dueAt, leg));
  return t('legs.start.notDue', { when: dotted(day, format.time(dueAt, leg)) });
}
