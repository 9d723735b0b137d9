import { planTotals } from '@kerbtime/domain/plan';
import { runTitle } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useFormat from '../../../hooks/useFormat';
import SummaryCard from './SummaryCard';

/** A run as it is now. */
export default function RunSummaryCard({ plan }) {
  const { t } = useTranslation();
  const format = useFormat();
  const facts = [
    format.day(plan.date),
    format.time(plan.meetingAt, plan),
    t('common.people', { count: planTotals(plan).peopleCount }),
  ];
  return <SummaryCard icon="flag" title={runTitle(plan)} facts={facts} />;
}
