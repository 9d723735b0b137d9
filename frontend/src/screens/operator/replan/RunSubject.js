import { planTotals } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import useFormat from '../../../hooks/useFormat';
import SubjectCard from './SubjectCard';

/** A run as it is now. */
export default function RunSubject({ plan }) {
  const { t } = useTranslation();
  const format = useFormat();
  const facts = [
    format.day(plan.date),
    format.time(plan.meetingAt, plan),
    t('common.people', { count: planTotals(plan).peopleCount }),
  ];
  return <SubjectCard icon="flag" title={plan.name || plan.meeting.name} facts={facts} />;
}
