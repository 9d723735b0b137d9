import { silentMinutes } from '@kerbtime/domain/board';
import { isVisited, roadStatusOf, visitsOf } from '@kerbtime/domain/route';
import { dotted, MINUTE_MS } from '@kerbtime/domain/shared';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { useFromPositions, useLegStanding } from '../../context/PositionsContext';
import useFormat from '../../hooks/useFormat';
import { HStack, KerbCard, KerbText, NoticeBox, ThinRule } from '../ui';
import FixAge from './FixAge';
import HeadCounts from './HeadCounts';
import LegCardHeading from './LegCardHeading';
import LegJourney from './LegJourney';
import { ROAD_STATUS_TONES } from './roadTones';
import StandingTag from './StandingTag';
import useDriver from './useDriver';

/** Says in plain words why a vehicle is stale. */
function StaleNotice({ leg, position, driverName }) {
  const { t } = useTranslation();
  const format = useFormat();
  const minutes = useFromPositions(({ now }) => silentMinutes({ leg, position, now }));
  const span = format.span(minutes * MINUTE_MS);
  return (
    <NoticeBox
      tone="warn"
      icon="cloud-offline"
      title={t('board.silentFor', { span })}
      text={t('board.attention.stale.detail', { driver: driverName })}
    />
  );
}

/**
 * A leg as it stands now. It follows its own position. `brief` leaves out its journey and counts,
 * to cover less of a map; `onOpen` gets the leg's id.
 */
function LiveLegCard({ leg, brief, onOpen }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { today } = useCompany();
  const driverName = useDriver(leg.driverId)?.name ?? t('board.noDriver');
  const standing = useLegStanding(leg);
  const status = roadStatusOf(standing);
  const stops = visitsOf(leg).flatMap(({ stop, isSkipped }) => (stop && !isSkipped ? stop : []));
  const reached = stops.filter(isVisited).length;

  return (
    <KerbCard tone={ROAD_STATUS_TONES[status]} onPress={onOpen && (() => onOpen(leg.id))}>
      <LegCardHeading
        leg={leg}
        tag={<StandingTag leg={leg} standing={standing} />}
        detail={dotted(driverName, leg.runName, leg.date !== today && format.day(leg.date))}
        detailLines={brief ? 1 : undefined}
      />
      {!brief && leg.state !== 'cancelled' && <LegJourney leg={leg} standing={standing} />}
      {!brief && <HeadCounts leg={leg} />}
      {status === 'stale' && (
        <StaleNotice leg={leg} position={standing.position} driverName={driverName} />
      )}
      {standing.signal && (
        <>
          <ThinRule />
          <HStack spread wrap>
            <KerbText kind="figureSmall" tone="quiet">
              {t('board.stopsReached', { reached, count: stops.length })}
            </KerbText>
            <FixAge position={standing.position} />
          </HStack>
        </>
      )}
    </KerbCard>
  );
}

export default memo(LiveLegCard);
