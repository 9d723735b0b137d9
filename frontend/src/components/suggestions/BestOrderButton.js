import { isEditablePlan } from '@kerbtime/domain/plan';
import { MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { bestOrderRequest } from '@kerbtime/domain/suggest/proposal';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDraftStore } from '../../context/DraftContext';
import { useServices } from '../../context/ServicesContext';
import { useToast } from '../../context/ToastContext';
import useAction from '../../hooks/useAction';
import useFormat from '../../hooks/useFormat';
import { FailureNotice, KerbButton } from '../ui';

const orderOf = (request) => request?.stops.map(({ id }) => id) ?? [];
const isSameOrder = (ids, otherIds) => ids.join() === otherIds.join();

/** Sorts the stops that a leg has yet to visit, and then offers to undo that. */
export default function BestOrderButton({ draft: { plan, edit }, legId = null }) {
  const { t } = useTranslation();
  const format = useFormat();
  const toast = useToast();
  const { suggestions } = useServices();
  const latest = useDraftStore().draftOf(plan.id);
  const [sorting, setSorting] = useState(null);
  const request = bestOrderRequest(plan, legId);
  const order = orderOf(request);
  const canUndo = sorting !== null && isSameOrder(sorting.after, order);

  const putInOrder = (stopIds) => edit({ type: 'orderStops', stopIds });

  function savingText(savedSec) {
    const savedMs = (savedSec ?? 0) * SECOND_MS;
    if (savedMs < MINUTE_MS) return t('suggest.order.sorted');
    return t('suggest.order.saved', { span: format.span(savedMs) });
  }

  async function sort() {
    const { stopIds, savedSec } = await suggestions.bestOrder(request);
    // The answer is ignored if the dispatcher changed the stops while waiting for it.
    const planNow = latest.get().plan;
    if (!planNow || !isSameOrder(order, orderOf(bestOrderRequest(planNow, legId)))) return;

    if (isSameOrder(order, stopIds)) {
      toast(t('suggest.order.already'));
      return;
    }
    toast(savingText(savedSec));
    setSorting({ before: order, after: stopIds });
    putInOrder(stopIds);
  }

  const action = useAction(() => (canUndo ? putInOrder(sorting.before) : sort()));
  if (!request || !isEditablePlan(plan)) return null;

  return (
    <>
      <KerbButton
        fill="wash"
        size="small"
        icon={canUndo ? 'arrow-undo' : 'swap-vertical'}
        label={t(canUndo ? 'suggest.order.undo' : 'suggest.order.action')}
        busy={action.busy}
        onPress={action.run}
      />
      <FailureNotice error={action.error} />
    </>
  );
}
