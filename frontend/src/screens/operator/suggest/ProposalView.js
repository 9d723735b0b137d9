import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CardList, FilterChip, GroupTitle, HStack } from '../../../components/ui';
import { VEHICLE_COLOURS } from '../../../theme/theme';
import FigureTable from './FigureTable';
import ProposalNotices from './ProposalNotices';
import RouteCard from './RouteCard';
import RoutesMap from './RoutesMap';

const LETTERS = 'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz';

const SIDES = ['current', 'suggested'];

/** The letter and colour that tie a route's card to its line and pins. */
const routeMark = (index) => ({
  letter: LETTERS[index % LETTERS.length],
  color: VEHICLE_COLOURS[index % VEHICLE_COLOURS.length],
});

/** A suggestion on a map and in figures, beside the current plan, above each vehicle's stops. */
export default function ProposalView({ proposal, maxRideMin }) {
  const { t } = useTranslation();
  const list = useRef(null);
  const [{ side, legId }, setView] = useState({ side: 'suggested', legId: null });
  const { plan } = proposal[side];
  const routes = proposal[side].routes.map((route, index) => ({ ...route, ...routeMark(index) }));

  function showOnMap(route) {
    setView({ side, legId: route.legId });
    list.current.scrollToOffset({ offset: 0 });
  }

  const header = (
    <>
      {proposal.current.routes.length > 0 && (
        <HStack wrap>
          {SIDES.map((name) => (
            <FilterChip
              key={name}
              label={t(`suggest.side.${name}`)}
              selected={name === side}
              onPress={() => setView({ side: name, legId: null })}
            />
          ))}
        </HStack>
      )}
      <RoutesMap
        meeting={plan.meeting}
        routes={routes}
        unplaced={side === 'suggested' ? proposal.unplaced : []}
        onlyLegId={legId}
        onShowAll={() => setView({ side, legId: null })}
      />
      {proposal.suggested.routes.length > 0 && <FigureTable proposal={proposal} />}
      <ProposalNotices proposal={proposal} />
      {routes.length > 0 && <GroupTitle>{t(`suggest.side.${side}`)}</GroupTitle>}
    </>
  );

  return (
    <CardList
      ref={list}
      data={routes}
      keyExtractor={(route) => route.legId}
      initialNumToRender={3}
      ListHeaderComponent={header}
      renderItem={({ item }) => (
        <RouteCard plan={plan} route={item} maxRideMin={maxRideMin} onShow={showOnMap} />
      )}
    />
  );
}
