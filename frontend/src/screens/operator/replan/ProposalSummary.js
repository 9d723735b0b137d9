import { findGuest, isOpenLeg } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { HStack, KerbCard, KerbText, NoticeBox } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

/** What a re-plan will do, and the new pickup of the guest with `guestId`. */
export default function ProposalSummary({ plan, summary, guestId }) {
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
            <KerbText kind="figureLarge">{format.time(stop.pickupTime, plan)}</KerbText>
            <KerbText kind="strong" grow>
              {stop.hotelName}
            </KerbText>
          </HStack>
        </KerbCard>
      )}
      {idleVehicle && <NoticeBox text={t('replan.legLeftIdle', { plate: idleVehicle.plate })} />}
    </>
  );
}
