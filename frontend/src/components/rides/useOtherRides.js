import { uniq } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../context/ServicesContext';
import { useToast } from '../../context/ToastContext';
import useAction from '../../hooks/useAction';
import useAnswer from '../../hooks/useAnswer';
import useChangeRuns from './useChangeRuns';

/**
 * The other rides of a guest's booking: whether there `mayBeAny`, and the `later` ones. A
 * LaterRidesChoice sets `cancelsLater`, and `cancelIfChosen` then acts on it.
 */
export default function useOtherRides(plan, guest) {
  const { t } = useTranslation();
  const { runs } = useServices();
  const toast = useToast();
  const changeRuns = useChangeRuns();
  const [cancelsLater, setCancelsLater] = useState(false);
  const answer = useAnswer(runs.loadRides, guest?.trackToken ?? null);
  const others = answer.data?.filter(({ runId }) => runId !== plan.id);
  const later = (others ?? []).filter((ride) => ride.isAhead && ride.meetingAt > plan.meetingAt);

  const cancellationsIn = ({ id }) =>
    later
      .filter(({ runId }) => runId === id)
      .map(({ guestId }) => ({ type: 'cancelGuest', guestId }));

  async function cancelIfChosen() {
    if (!cancelsLater) return;
    const plans = await Promise.all(uniq(later.map(({ runId }) => runId)).map(runs.load));
    const unsaved = await changeRuns(plans, cancellationsIn);
    if (unsaved.length > 0) toast(t('returns.later.drafted', { count: unsaved.length }));
  }
  const cancel = useAction(cancelIfChosen, { onFailed: () => toast(t('returns.later.failed')) });

  return {
    ...answer,
    mayBeAny: !others || others.length > 0 || Boolean(guest?.copyOf),
    later,
    cancelsLater,
    setCancelsLater,
    cancelIfChosen: cancel.run,
  };
}
