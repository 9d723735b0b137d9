import { isOpenLeg, legStanding, visitsAlong, visitsOf } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { StyleSheet } from 'react-native';
import LegsMap from '../../../components/legs/LegsMap';
import LiveLegCard from '../../../components/legs/LiveLegCard';
import { CardList } from '../../../components/ui';
import { useFromPositions } from '../../../context/PositionsContext';
import { CORNER } from '../../../theme/theme';
import ActForDriverCard from './ActForDriverCard';
import LegDriverCard from './LegDriverCard';
import ManifestCard from './ManifestCard';
import VisitCard from './VisitCard';

/** A stop where every booking is cancelled is still listed, with no number and nobody to serve. */
function listedVisits(leg) {
  const visits = indexById(visitsOf(leg));
  return visitsAlong(leg, leg.stops).map(
    (visit) => visits.get(visit.id) ?? { ...visit, number: null, isServed: true },
  );
}

/** A leg from top to bottom: how it stands, its driver, its visits, and its paperwork. */
export default function VisitList({ leg, onOpenGuest }) {
  const isOpen = isOpenLeg(leg);
  const standing = useFromPositions(({ now, positions }) =>
    legStanding({ leg, position: positions.get(leg.id), now }),
  );

  const above = (
    <>
      <LiveLegCard leg={leg} />
      <LegDriverCard leg={leg} />
      {isOpen && <LegsMap legs={[leg]} focus={leg} style={styles.map} />}
    </>
  );
  const below = (
    <>
      {isOpen && <ActForDriverCard leg={leg} />}
      {leg.state !== 'cancelled' && <ManifestCard leg={leg} />}
    </>
  );
  return (
    <CardList
      data={listedVisits(leg)}
      renderItem={({ item }) => (
        <VisitCard leg={leg} visit={item} standing={standing} onOpenGuest={onOpenGuest} />
      )}
      ListHeaderComponent={above}
      ListFooterComponent={below}
    />
  );
}

const styles = StyleSheet.create({
  map: { height: 280, borderRadius: CORNER.card },
});
