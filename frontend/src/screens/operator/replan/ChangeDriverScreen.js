import { openLegsOf } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import DriverChoices from './DriverChoices';
import FixPage from './FixPage';
import NothingToFix from './NothingToFix';
import useQuickFix from './useQuickFix';

/** Gives a leg to another driver. */
export default function ChangeDriverScreen({ route: { params } }) {
  const { t } = useTranslation();
  const fix = useQuickFix(params.runId);
  const leg = fix.plan && openLegsOf(fix.plan).find(({ id }) => id === params.legId);
  return (
    <FixPage fix={fix} title={t('replan.driver.title')}>
      {leg ? <DriverChoices fix={fix} leg={leg} /> : <NothingToFix reason="plans.legClosed" />}
    </FixPage>
  );
}
