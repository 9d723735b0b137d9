import { drivesToTime, whyNotFree } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { useLegsAndAlerts } from '../../context/LegsAndAlertsContext';
import { useFromPositions } from '../../context/PositionsContext';
import { useServices } from '../../context/ServicesContext';
import useAnswer from '../../hooks/useAnswer';
import useFormat from '../../hooks/useFormat';

/**
 * Who is free to serve these `stops`. Gives the `notFree` Map of `whyNotFree`, the company's `legs`,
 * and `concernsOf(vehicleOrDriver)`, which lists their reasons in words.
 */
export default function useWhoIsFree(plan, stops) {
  const { t } = useTranslation();
  const format = useFormat();
  const { runs } = useServices();
  const { vehicles, drivers } = useCompany();
  const legs = useLegsAndAlerts().data?.legs ?? [];
  const timedDrives = useAnswer(runs.timeEmptyDrives, drivesToTime(plan, stops, legs)).data;
  const notFree = useFromPositions((live) =>
    whyNotFree(plan, stops, { members: [...vehicles, ...drivers], legs, timedDrives, ...live }),
  );

  function inWords({ kind, leg, at }) {
    const about = leg && { run: leg.runName || leg.meeting.name, time: format.runTime(at, plan) };
    return t(`dispatch.notFree.${kind}`, about);
  }

  return { notFree, legs, concernsOf: ({ id }) => (notFree.get(id) ?? []).map(inWords) };
}
