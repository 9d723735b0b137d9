import { headCounts } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { KerbText, NoticeBox } from '../../../components/ui';
import ReplanForm from './ReplanForm';
import ReplanPage from './ReplanPage';
import CannotReplan from './CannotReplan';
import RunSummaryCard from './RunSummaryCard';
import useReplan from './useReplan';

/** Calls a run off, before its start or under way. */
export default function CancelRunScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const isDone = replan.plan?.state === 'done';
  const { onBoard } = headCounts(replan.plan?.stops ?? []);

  const onPress = () =>
    replan.submit({
      edits: [{ type: 'cancelRun' }],
      summary: t('replan.cancelRun.text'),
      confirmed: true,
    });

  return (
    <ReplanPage
      replan={replan}
      title={t('replan.cancelRun.title')}
      button={isDone ? null : { label: t('replan.cancelRun.button'), tone: 'bad', onPress }}
    >
      {isDone ? (
        <CannotReplan reason="plans.runDone" />
      ) : (
        <ReplanForm>
          <RunSummaryCard plan={replan.plan} />
          <KerbText tone="quiet">{t('replan.cancelRun.text')}</KerbText>
          {onBoard > 0 && (
            <NoticeBox tone="warn" text={t('replan.cancelRun.onBoard', { count: onBoard })} />
          )}
        </ReplanForm>
      )}
    </ReplanPage>
  );
}
