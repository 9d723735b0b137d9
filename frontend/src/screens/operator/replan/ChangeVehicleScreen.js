import { openLegsOf } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import ReplanPage from './ReplanPage';
import CannotReplan from './CannotReplan';
import useReplan from './useReplan';
import VehicleChoices from './VehicleChoices';

/** Has a spare vehicle take over a leg, with whoever is on board. */
export default function ChangeVehicleScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const leg = replan.plan && openLegsOf(replan.plan).find(({ id }) => id === params.legId);
  return (
    <ReplanPage replan={replan} title={t('replan.vehicle.title')}>
      {leg ? (
        <VehicleChoices replan={replan} leg={leg} />
      ) : (
        <CannotReplan reason="plans.legClosed" />
      )}
    </ReplanPage>
  );
}
