import { isOpenLeg, legStanding, visitsAlong, visitsOf } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { StyleSheet } from 'react-native';
import LegsMap from '../../../components/legs/LegsMap';
import LiveLegCard from '../../../components/legs/LiveLegCard';
import { CardList } from '../../../components/ui';
import { useFromPositions } from '../../../context/PositionsContext';
import { CORNER } from '../../../theme/theme';
import LegDriverCard from './LegDriverCard';
import LegMeetingCard from './LegMeetingCard';
import LegStopCard from './LegStopCard';
import ManifestCard from './ManifestCard';
import StandInCard from './StandInCard';

/** A leg from top to bottom: how it stands, its driver, its stops, and its paperwork. */
export default function LegStopList({ leg, onOpenGuest }) {
  const isOpen = isOpenLeg(leg);
  const visits = indexById(visitsOf(leg));
  const standing = useFromPositions(({ now, positions }) =>
    legStanding({ leg, position: positions.get(leg.id), now }),
  );

  const above = (
    <>
      <LiveLegCard leg={leg} />
      <LegDriverCard leg={leg} />
      {leg.state === 'in_progress' && <LegsMap legs={[leg]} focus={leg} style={styles.map} />}
    </>
  );
  const below = (
    <>
      {isOpen && <StandInCard leg={leg} />}
      {leg.state !== 'cancelled' && <ManifestCard leg={leg} />}
    </>
  );
  return (
    <CardList
      data={visitsAlong(leg, leg.stops)}
      renderItem={({ item: { stop } }) =>
        stop ? (
          <LegStopCard
            leg={leg}
            stop={stop}
            number={visits.get(stop.id)?.number}
            standing={standing}
            onOpenGuest={onOpenGuest}
          />
        ) : (
          <LegMeetingCard leg={leg} standing={standing} />
        )
      }
      ListHeaderComponent={above}
      ListFooterComponent={below}
    />
  );
}

const styles = StyleSheet.create({
  map: { height: 280, borderRadius: CORNER.card },
});
