import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import SaveReviewSheet from '../../../components/plans/SaveReviewSheet';
import { FailureNotice, KerbButton, LiveContent, PageFrame } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import CannotReplan from './CannotReplan';
import ProposalSummary from './ProposalSummary';

/**
 * The frame of a `useReplan` screen. Its children show once the run has loaded, and `button`
 * holds the props of its main button, if it has one.
 */
export default function ReplanPage({ replan, title, button, onBack, children }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { plan, flow } = replan;
  const subtitle =
    plan && dotted(format.time(plan.meetingAt, plan), plan.name || plan.meeting.name);

  const error = flow.review ? null : flow.error;
  const progress = flow.busy && !flow.review && { label: t('replan.working'), fill: 'wash' };
  const shownButton = plan && !plan.cancelled && (button || progress);
  const footer = (error || shownButton) && (
    <>
      <FailureNotice error={error} />
      {shownButton && <KerbButton busy={flow.busy} {...shownButton} />}
    </>
  );

  return (
    <PageFrame title={title} subtitle={subtitle} footer={footer} onBack={onBack}>
      <LiveContent live={replan.live}>
        {() => (plan.cancelled ? <CannotReplan reason="plans.runCancelled" /> : children)}
      </LiveContent>
      {flow.review && (
        <SaveReviewSheet flow={flow} title={title} tone={button?.tone}>
          <ProposalSummary plan={flow.review.plan} {...replan.description} />
        </SaveReviewSheet>
      )}
    </PageFrame>
  );
}
