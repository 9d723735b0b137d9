import { zodResolver } from '@hookform/resolvers/zod';
import { guestSchema } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { useForm } from 'react-hook-form';
import { useCompany } from '../../context/CompanyContext';

const NEW_GUEST = {
  name: '',
  partySize: 1,
  phone: null,
  email: null,
  lang: null,
  agencyId: null,
  reference: null,
  note: '',
};

/** The form behind GuestFields: of a new guest, or of the one given. */
export default function useGuestForm(guest = NEW_GUEST) {
  const { company } = useCompany();
  return useForm({
    resolver: zodResolver(guestSchema(company.country)),
    defaultValues: pickFields(guest, Object.keys(NEW_GUEST)),
  });
}
