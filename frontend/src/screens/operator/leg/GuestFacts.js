import { agenciesOnRecord } from '@kerbtime/domain/company';
import { boardingStopFor, markedIfKept, toldTimeOf } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import FactLine from './FactLine';

/** A guest's booking. */
export default function GuestFacts({ leg, stop, guest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const agencies = agenciesOnRecord(useCompany());
  const timeOf = (place) => markedIfKept(place, format.runTime(place.pickupTime, leg));
  const boarding = boardingStopFor({ leg, stop, guest });
  const toldTime = toldTimeOf(guest);
  const facts = {
    hotel: stop.hotelName,
    pickup: timeOf(boarding),
    ...(boarding.id !== stop.id && { meeting: boarding.hotelName, dropoff: timeOf(stop) }),
    told: toldTime && format.runTime(toldTime, leg),
    phone: guest.phone,
    agency: agencies.find(({ id }) => id === guest.agencyId)?.name,
    reference: guest.reference,
    note: guest.note,
  };
  return (
    <VStack gap="xs">
      {Object.entries(facts).map(([name, value]) => (
        <FactLine key={name} name={t(`legs.columns.${name}`)} value={value} />
      ))}
    </VStack>
  );
}
