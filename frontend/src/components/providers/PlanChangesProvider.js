import { updateKnownLegs, withdrawnLegs } from '@kerbtime/domain/driving';
import { isOpenLeg } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { useEffect, useEffectEvent, useMemo, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useCurrentUser } from '../../context/CurrentUserContext';
import { useDriverLegs } from '../../context/DriverLegsContext';
import { PlanChangesContext } from '../../context/PlanChangesContext';
import { useServices } from '../../context/ServicesContext';
import { useToast } from '../../context/ToastContext';
import useStored from '../../hooks/useStored';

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

/** Stores the legs as the driver last saw them, so that changes are shown even after a restart. */
export default function PlanChangesProvider({ children }) {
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

  const value = useMemo(() => {
    const knownLegs = (isReady && known) || [];
    return {
      knownLegs,
      withdrawn: withdrawnLegs(knownLegs, legs, now()),
      acknowledge: (legId) => keep(knownLegs.filter(({ id }) => id !== legId)),
    };
  }, [isReady, known, legs, now, keep]);

  return <PlanChangesContext value={value}>{children}</PlanChangesContext>;
}
