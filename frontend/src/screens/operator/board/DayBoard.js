import { isOpenLeg } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import LiveLegCard from '../../../components/legs/LiveLegCard';
import { CardList, ChipStrip } from '../../../components/ui';
import AttentionDigest from './AttentionDigest';
import DayFigures from './DayFigures';
import EmptyDay from './EmptyDay';
import MapPreview from './MapPreview';
import useLegFilters from './useLegFilters';

/** Besides "all", there is more than one option. */
const offersChoice = (filter) => filter.options.length > 2;

/** One day's legs under their figures. Today's also has the attention list and the map. */
export default function DayBoard({ legs, isToday }) {
  const navigation = useNavigation();
  const { run, state, ofRun, shown } = useLegFilters(legs);
  const open = useCallback((legId) => navigation.navigate('LegDetail', { legId }), [navigation]);

  const overview = (
    <>
      {isToday && <AttentionDigest reassure={legs.some(isOpenLeg)} />}
      {offersChoice(run) && <ChipStrip {...run} />}
      {legs.length > 0 && <DayFigures legs={ofRun} />}
      {isToday && <MapPreview legs={ofRun} fitKey={run.value} />}
      {offersChoice(state) && <ChipStrip {...state} />}
      {legs.length === 0 && <EmptyDay />}
    </>
  );
  return (
    <CardList
      data={shown}
      renderItem={({ item }) => <LiveLegCard leg={item} onOpen={open} />}
      ListHeaderComponent={overview}
    />
  );
}
