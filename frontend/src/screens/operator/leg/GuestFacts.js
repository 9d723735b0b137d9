import { agenciesOnRecord } from '@kerbtime/domain/company';
import { boardingStop, markedIfKept } from '@kerbtime/domain/route';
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
  const boarding = boardingStop(leg, stop);
  const facts = {
    hotel: stop.hotelName,
    pickup: timeOf(boarding),
    ...(boarding !== stop && { meeting: boarding.hotelName, dropoff: timeOf(stop) }),
    told: guest.told && format.runTime(guest.told.pickupTime, leg),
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
