import { markedIfKept } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import GuestStatusTag from '../../../components/runs/GuestStatusTag';
import { HStack } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import SummaryCard from './SummaryCard';

/** A guest's ride as it is now. */
export default function GuestSummaryCard({ plan, stop, guest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const people = t('common.people', { count: guest.partySize });
  return (
    <SummaryCard
      icon="person"
      title={guest.name}
      facts={[people, stop.hotelName, markedIfKept(stop, format.runTime(stop.pickupTime, plan))]}
    >
      <HStack>
        <GuestStatusTag guest={guest} />
      </HStack>
    </SummaryCard>
  );
}
