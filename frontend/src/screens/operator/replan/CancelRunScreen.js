import { headCounts } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { KerbText, NoticeBox } from '../../../components/ui';
import FixBody from './FixBody';
import FixPage from './FixPage';
import NothingToFix from './NothingToFix';
import RunSubject from './RunSubject';
import useQuickFix from './useQuickFix';

/** Calls a run off, before its start or under way. */
export default function CancelRunScreen({ route: { params } }) {
  const { t } = useTranslation();
  const fix = useQuickFix(params.runId);
  const isDone = fix.plan?.state === 'done';
  const { onBoard } = headCounts(fix.plan?.stops ?? []);

  const onPress = () =>
    fix.propose({
      edits: [{ type: 'cancelRun' }],
      summary: t('replan.cancelRun.text'),
      confirmed: true,
    });

  return (
    <FixPage
      fix={fix}
      title={t('replan.cancelRun.title')}
      button={isDone ? null : { label: t('replan.cancelRun.button'), tone: 'bad', onPress }}
    >
      {isDone ? (
        <NothingToFix reason="plans.runDone" />
      ) : (
        <FixBody>
          <RunSubject plan={fix.plan} />
          <KerbText tone="quiet">{t('replan.cancelRun.text')}</KerbText>
          {onBoard > 0 && (
            <NoticeBox tone="warn" text={t('replan.cancelRun.onBoard', { count: onBoard })} />
          )}
        </FixBody>
      )}
    </FixPage>
  );
}
