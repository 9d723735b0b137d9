import { planWarnings } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { dotted, groupedBy } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import FindingList from '../../../components/plans/FindingList';
import { HStack, KerbCard, KerbText, NoticeBox, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useVehicleConcerns from './useVehicleConcerns';

/** The stops that the suggestion has no vehicle for, under the reason for each. */
function UnplacedStops({ unplaced }) {
  const { t } = useTranslation();
  if (unplaced.length === 0) return null;

  return (
    <KerbCard tone="bad">
      <KerbText kind="subtitle" tone="bad" role="heading">
        {t('suggest.unplaced', { count: unplaced.length })}
      </KerbText>
      {[...groupedBy(unplaced, ({ reason }) => reason)].map(([reason, entries]) => (
        <VStack key={reason} gap="xs">
          <KerbText kind="detail" tone="quiet">
            {t(`suggest.reason.${reason}`)}
          </KerbText>
          {entries.map(({ stop }) => (
            <HStack key={stop.id}>
              <KerbText kind="strong" grow>
                {stop.hotelName}
              </KerbText>
              <KerbText kind="figureSmall" tone="quiet">
                {t('common.people', { count: seatsNeeded([stop]) })}
              </KerbText>
            </HStack>
          ))}
        </VStack>
      ))}
    </KerbCard>
  );
}

/** What to know before accepting, beyond the figures. */
export default function ProposalNotices({ proposal }) {
  const { suggested, vehicleIds, dividedHotels, retoldCount, changesNothing } = proposal;
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const concernsOf = useVehicleConcerns(proposal);
  const isUsed = ({ id }) => suggested.routes.some((route) => route.vehicleId === id);
  const leftOut = vehicles
    .filter((vehicle) => !isUsed(vehicle) && concernsOf(vehicle).length > 0)
    .map((vehicle) => dotted(vehicle.plate, ...concernsOf(vehicle)));

  return (
    <>
      {changesNothing && <NoticeBox tone="good" text={t('suggest.notice.same')} />}
      {vehicleIds.length === 0 && <NoticeBox tone="bad" text={t('suggest.notice.noneFree')} />}
      {vehicleIds.length > 0 && <UnplacedStops unplaced={proposal.unplaced} />}
      <FindingList tone="warn" findings={planWarnings(suggested.plan, { vehicles })} />
      {retoldCount > 0 && (
        <NoticeBox tone="warn" text={t('suggest.notice.told', { count: retoldCount })} />
      )}
      {dividedHotels.length > 0 && (
        <NoticeBox title={t('suggest.notice.divided')} text={dividedHotels.join('\n')} />
      )}
      {leftOut.length > 0 && (
        <NoticeBox tone="neutral" title={t('suggest.notice.leftOut')} text={leftOut.join('\n')} />
      )}
    </>
  );
}
