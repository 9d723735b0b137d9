import { updateKnownLegs, withdrawnLegs } from '@kerbtime/domain/driving';
import { isOpenLeg } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { createContext, useContext, useEffect, useEffectEvent, useMemo, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import useStored from '../hooks/useStored';
import { useServices } from './ServicesContext';
import { useCurrentUser } from './CurrentUserContext';
import { useDriverLegs } from './DriverLegsContext';
import { useToast } from './ToastContext';

const PlanChangesContext = createContext(null);

function usePlanUpdatedToast(legs) {
  const { t } = useTranslation();
  const { haptics } = useServices();
  const toast = useToast();
  const lastLegs = useRef(legs);

  const announce = useEffectEvent(() => {
    toast(t('driver.planUpdated'));
    haptics.warn();
  });
  useEffect(() => {
    const before = indexById(lastLegs.current);
    lastLegs.current = legs;
    if (legs.some((leg) => isOpenLeg(leg) && leg.version > before.get(leg.id)?.version)) announce();
  }, [legs]);
}

/** Keeps a driver's legs as they last knew them, so that no change goes untold, even after a restart. */
export function PlanChangesProvider({ children }) {
  const { store, driver } = useCurrentUser();
  const { legs, loading, error, now } = useDriverLegs();
  const [known, keep] = useStored(store, 'shift/kept/knownLegs');
  const isReady = driver.active && !loading && !error && known !== undefined;
  usePlanUpdatedToast(legs);

  useEffect(() => {
    if (!isReady) return;
    const updated = updateKnownLegs(known ?? [], legs, now());
    if (updated !== known) keep(updated);
  }, [isReady, known, legs, now, keep]);

  const news = useMemo(() => {
    const knownLegs = (isReady && known) || [];
    return {
      knownLegs,
      withdrawn: withdrawnLegs(knownLegs, legs, now()),
      acknowledge: (legId) => keep(knownLegs.filter(({ id }) => id !== legId)),
    };
  }, [isReady, known, legs, now, keep]);

  return <PlanChangesContext value={news}>{children}</PlanChangesContext>;
}

/**
 * `knownLegs` are the legs before their latest changes, and `withdrawn` those of them that are the
 * driver's no more. `acknowledge(legId)` says that the driver has read a leg's news.
 */
export const usePlanChanges = () => useContext(PlanChangesContext);
