import { zodResolver } from '@hookform/resolvers/zod';
import { countryOfZone } from '@kerbtime/domain/shared';
import { useForm } from 'react-hook-form';

/** A form of company details. It reads the office phone as one of the chosen zone's country. */
export default function useCompanyForm(schemaFor, defaultValues) {
  return useForm({
    defaultValues,
    resolver(values, context, options) {
      const schema = schemaFor(countryOfZone(values.timezone));
      return zodResolver(schema)(values, context, options);
    },
  });
}
