import { headCounts, isVisited, roadStatusOf, stopsToServe } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { useFromPositions, useLegStanding } from '../../context/PositionsContext';
import useFormat from '../../hooks/useFormat';
import RunStateTag from '../runs/RunStateTag';
import { Glyph, HStack, KerbCard, KerbText, StateTag, ThinRule } from '../ui';
import LegCardHeading from './LegCardHeading';
import LegJourney from './LegJourney';
import { ROAD_STATUS_TONES } from './roadTones';
import useDriver from './useDriver';
import usePunctuality from './usePunctuality';

/** The one thing to know about a leg: stale, early or late, or else its state. */
function StandingTag({ leg, standing }) {
  const { t } = useTranslation();
  const punctuality = usePunctuality();
  if (standing.signal === 'stale') {
    return <StateTag tone="warn" icon="cloud-offline" label={t('board.road.stale')} />;
  }
  if (standing.lateMin === null) return <RunStateTag state={leg.state} />;
  return <StateTag {...punctuality(standing.lateMin)} />;
}

const COUNTS = [
  { name: 'onBoard', icon: 'checkmark-circle', tone: 'good' },
  { name: 'noShow', icon: 'close-circle', tone: 'bad' },
  { name: 'waiting', icon: 'time', tone: 'ink' },
];

/** How many people of a leg are picked up, no-shows, and still waiting. */
function HeadCountLine({ leg }) {
  const { t } = useTranslation();
  const counts = headCounts(leg.stops);
  return (
    <HStack wrap spread gap="xs">
      {COUNTS.map(({ name, icon, tone }) => {
        const count = counts[name];
        const shownTone = count > 0 ? tone : 'quiet';
        return (
          <HStack key={name} gap="xs">
            <Glyph name={icon} size={15} tone={shownTone} />
            <KerbText kind="detail" tone={shownTone}>
              {t(`board.counts.${name}`, { count })}
            </KerbText>
          </HStack>
        );
      })}
    </HStack>
  );
}

/** How long ago a vehicle's phone last reported, counting up by itself. */
function FixAge({ position }) {
  const { t } = useTranslation();
  const format = useFormat();
  const age = useFromPositions(({ now }) => position && format.age(now - position.reportedAt));
  return (
    <KerbText kind="figureSmall" tone="quiet">
      {age ? t('board.lastFix', { age }) : t('board.noFix')}
    </KerbText>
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
  const stops = stopsToServe(leg);
  const reached = stops.filter(isVisited).length;

  return (
    <KerbCard
      tone={ROAD_STATUS_TONES[roadStatusOf(standing)]}
      onPress={onOpen && (() => onOpen(leg.id))}
    >
      <LegCardHeading
        leg={leg}
        tag={<StandingTag leg={leg} standing={standing} />}
        detail={dotted(driverName, leg.runName, leg.date !== today && format.day(leg.date))}
        detailLines={brief ? 1 : undefined}
      />
      {!brief && leg.state !== 'cancelled' && (
        <>
          <LegJourney leg={leg} standing={standing} />
          <HeadCountLine leg={leg} />
        </>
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
