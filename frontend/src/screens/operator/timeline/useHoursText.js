import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

/** Gives a function that writes a `{ from, until }` as the company's clock shows it. */
export default function useHoursText() {
  const format = useFormat();
  const { company } = useCompany();
  return ({ from, until }) => `${format.time(from, company)}–${format.time(until, company)}`;
}
