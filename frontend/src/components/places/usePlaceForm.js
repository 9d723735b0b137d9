import { zodResolver } from '@hookform/resolvers/zod';
import { placeFormSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';

/** The form behind PlaceFields. A place that is being made has no `lat` and `lng` yet. */
export default function usePlaceForm({ lat, lng, ...place }) {
  return useForm({
    resolver: zodResolver(placeFormSchema),
    defaultValues: { ...place, point: lat === undefined ? null : { lat, lng } },
  });
}
