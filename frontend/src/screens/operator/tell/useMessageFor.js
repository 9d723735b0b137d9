import { messageFor } from '@kerbtime/domain/guests';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';

/** Gives a function from a recipient to their `{ subject, text }`. */
export default function useMessageFor() {
  const { company, vehicles } = useCompany();
  const { linksUrl } = useServices().settings;
  return (recipient) => messageFor(recipient, { company, vehicles, linksUrl });
}
