import { drivesToTime, whyNotFree } from '@kerbtime/domain/plan';
import { useCompany } from '../../context/CompanyContext';
import { useLegsAndAlerts } from '../../context/LegsAndAlertsContext';
import { useFromPositions } from '../../context/PositionsContext';
import { useServices } from '../../context/ServicesContext';
import useAnswer from '../../hooks/useAnswer';
import useNotFreeText from './useNotFreeText';

/**
 * Who is free to serve these `stops`. Gives the `notFree` Map of `whyNotFree`, the company's `legs`,
 * and `concernsOf(vehicleOrDriver)`, which lists their reasons in words.
 */
export default function useWhoIsFree(plan, stops) {
  const notFreeText = useNotFreeText();
  const { runs } = useServices();
  const { vehicles, drivers } = useCompany();
  const legs = useLegsAndAlerts().data?.legs ?? [];
  const timedDrives = useAnswer(runs.timeEmptyDrives, drivesToTime(plan, stops, legs)).data;
  const notFree = useFromPositions((live) =>
    whyNotFree(plan, stops, { members: [...vehicles, ...drivers], legs, timedDrives, ...live }),
  );

  const concernsOf = ({ id }) => (notFree.get(id) ?? []).map((reason) => notFreeText(reason, plan));
  return { notFree, legs, concernsOf };
}
