import { findGuest, isOpenLeg, markedIfKept, runTitle } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import SaveReviewSheet from '../../../components/plans/SaveReviewSheet';
import {
  FailureNotice,
  HStack,
  KerbButton,
  KerbCard,
  KerbText,
  LeaveGuard,
  LiveContent,
  NoticeBox,
  PageFrame,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import CannotReplan from './CannotReplan';

/** What a re-plan will do, and the new pickup of the guest with `guestId`. */
function ChangeDescription({ plan, summary, guestId }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { vehicles } = useCompany();
  const stop = findGuest(plan.stops, guestId)?.stop;
  const idleLeg = plan.legs.find((leg) => leg.cancelled && isOpenLeg(leg) && !plan.cancelled);
  const idleVehicle = vehicles.find(({ id }) => id === idleLeg?.vehicleId);
  return (
    <>
      <KerbText>{summary}</KerbText>
      {stop && (
        <KerbCard>
          <HStack gap="m">
            <KerbText kind="figureLarge">
              {markedIfKept(stop, format.time(stop.pickupTime, plan))}
            </KerbText>
            <KerbText kind="strong" grow>
              {stop.hotelName}
            </KerbText>
          </HStack>
        </KerbCard>
      )}
      {idleVehicle && <NoticeBox text={t('plans.errors.legIdle', { plate: idleVehicle.plate })} />}
    </>
  );
}

/**
 * The frame of a `useReplan` screen. Its children show once the run has loaded, and `button`
 * holds the props of its main button, if it has one. It asks before it is left with `unsaved` input.
 */
export default function ReplanPage({ replan, title, button, unsaved, onBack, children }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { plan, flow, isSaved } = replan;
  const subtitle = plan && dotted(format.time(plan.meetingAt, plan), runTitle(plan));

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
      <LeaveGuard when={unsaved && !isSaved} busy={flow.busy && !isSaved} />
      {flow.review && (
        <SaveReviewSheet flow={flow} title={title} tone={button?.tone}>
          <ChangeDescription plan={flow.review.plan} {...replan.description} />
        </SaveReviewSheet>
      )}
    </PageFrame>
  );
}
