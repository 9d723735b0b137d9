import { useCompany } from '../../context/CompanyContext';

/** The plate and the name of the vehicle and driver with these ids, as one text. */
export default function useCrewNames(crewIds = []) {
  const { vehicles, drivers } = useCompany();
  return [...vehicles, ...drivers]
    .filter(({ id }) => crewIds.includes(id))
    .map((member) => member.plate ?? member.name)
    .join(', ');
}
