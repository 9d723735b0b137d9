import { isSplit } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import SaveRunButton from '../../../components/plans/SaveRunButton';
import useFreshTimes from '../../../components/stops/useFreshTimes';
import { FailureNotice, HStack, KerbButton } from '../../../components/ui';
import { useToast } from '../../../context/ToastContext';

/** Where a run goes from the planner: to Dispatch, and after that to its guests. */
function NextStepButtons({ plan, hasUnsentLegs, open }) {
  const { t } = useTranslation();

  if (hasUnsentLegs || plan.state === 'planned') {
    const words = hasUnsentLegs ? 'dispatch.resume' : 'dispatch.open';
    return <KerbButton label={t(words)} onPress={() => open('Dispatch')} />;
  }
  return (
    <HStack wrap>
      <KerbButton
        grow
        fill="wash"
        label={t('planner.lateBooking')}
        onPress={() => open('LateBooking')}
      />
      <KerbButton grow label={t('tell.title')} onPress={() => open('TellEveryone')} />
    </HStack>
  );
}

/** Compute and Save while the run has changes, and otherwise its next step. */
export default function PlannerFooter({ draft, compute, open }) {
  const { plan, saved, dirty } = draft;
  const { t } = useTranslation();
  const toast = useToast();
  const refreshError = useFreshTimes(draft);
  const timingError = compute.error ?? refreshError;
  // Saving would send new legs to their drivers, which is for the Dispatch screen to do.
  const hasUnsentLegs = plan.legs.some((leg) => leg.state === null);

  if (hasUnsentLegs || (saved && !dirty)) {
    return (
      <>
        <FailureNotice error={timingError} />
        <NextStepButtons plan={plan} hasUnsentLegs={hasUnsentLegs} open={open} />
      </>
    );
  }
  return (
    <SaveRunButton
      runId={plan.id}
      label={t('common.save')}
      timingError={timingError}
      disabled={compute.busy}
      onSaved={() => toast(t('planner.saved'))}
    >
      {!isSplit(plan) && (
        <KerbButton
          grow
          fill="wash"
          icon="time-outline"
          label={t('planner.compute')}
          busy={compute.busy}
          onPress={compute.run}
        />
      )}
    </SaveRunButton>
  );
}
