import { zodResolver } from '@hookform/resolvers/zod';
import { tourDetailsSchema } from '@kerbtime/domain/import/merge';
import { useForm } from 'react-hook-form';

/** The form behind TourFields, starting from those details that are known. */
export default function useTourForm({
  meeting = null,
  meetingTime = null,
  returnTime = null,
  vehicleStays = false,
}) {
  return useForm({
    resolver: zodResolver(tourDetailsSchema),
    defaultValues: { meeting, meetingTime, returnTime, vehicleStays },
  });
}
