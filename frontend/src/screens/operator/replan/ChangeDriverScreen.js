import { openLegsOf } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import DriverChoices from './DriverChoices';
import ReplanPage from './ReplanPage';
import CannotReplan from './CannotReplan';
import useReplan from './useReplan';

/** Gives a leg to another driver. */
export default function ChangeDriverScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const leg = replan.plan && openLegsOf(replan.plan).find(({ id }) => id === params.legId);
  return (
    <ReplanPage replan={replan} title={t('replan.driver.title')}>
      {leg ? (
        <DriverChoices replan={replan} leg={leg} />
      ) : (
        <CannotReplan reason="plans.legClosed" />
      )}
    </ReplanPage>
  );
}
