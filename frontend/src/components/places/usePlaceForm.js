import { zodResolver } from '@hookform/resolvers/zod';
import { placeFormSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useCompany } from '../../context/CompanyContext';

/** The form behind PlaceFields. A place that is being made has no `lat` and `lng` yet. */
export default function usePlaceForm({ lat, lng, ...place }) {
  const { company } = useCompany();
  return useForm({
    resolver: zodResolver(placeFormSchema(company.country)),
    defaultValues: { ...place, point: lat === undefined ? null : { lat, lng } },
  });
}
