import { dotted, indexById, matchesQuery } from '@kerbtime/domain/shared';
import BlankSlate from '@kerbtime/frontend/src/components/ui/BlankSlate';
import CardList from '@kerbtime/frontend/src/components/ui/CardList';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import QueryBox from '@kerbtime/frontend/src/components/ui/QueryBox';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { CORNER, SPACE } from '@kerbtime/frontend/src/theme/theme';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { isLivePosition } from '../page/isLivePosition';
import LostNotice from '../page/LostNotice';
import NoViewPage from '../page/NoViewPage';
import LoadingSpinner from '../page/LoadingSpinner';
import useView from '../stream/useView';
import usePageLanguage from '../words/usePageLanguage';
import AgencyHeader from './AgencyHeader';
import AgencyMap from './AgencyMap';
import AgencyStopCard from './AgencyStopCard';
import DayStepper from './DayStepper';
import DayTotals from './DayTotals';

const DESK_FROM_WIDTH = 720;

/**
 * Gives the view's stops with the guests who match `query`. Each has its `number` in the day, its
 * `vehicle`, whether that is `live`, and an `eta` only if it is.
 */
function agencyRows(view, { query, connection, now }) {
  const vehicles = indexById(view.vehicles);
  const rows = view.stops.map((stop, index) => {
    const vehicle = vehicles.get(stop.vehicleId) ?? null;
    const live = isLivePosition(vehicle?.position, { connection, now });
    const eta = (live && view.etas[stop.id]) || null;
    const guests = stop.guests.filter(({ name, reference }) =>
      matchesQuery(query, [name, reference, stop.hotelName, vehicle?.plate]),
    );
    return { ...stop, number: index + 1, guests, vehicle, live, eta };
  });
  return rows.filter((row) => row.guests.length > 0);
}

/** Shows an agency's day. The map lies above the list on a phone, and beside it at a desk. */
function AgencyPage({ view, connection, now, date, onDate }) {
  const { t } = useTranslation();
  const language = usePageLanguage([...navigator.languages, view.lang]);
  const atDesk = useWindowDimensions().width >= DESK_FROM_WIDTH;
  const [query, setQuery] = useState('');
  const [selectedId, setSelectedId] = useState(null);
  const list = useRef(null);
  if (!language.ready) return <NoViewPage connection="connecting" />;

  const isLoaded = view.date === date;
  const hasStops = isLoaded && view.stops.length > 0;
  const rows = isLoaded ? agencyRows(view, { query, connection, now }) : [];
  // On a phone, the keyboard and a search's results need the overview's room.
  const showsOverview = hasStops && query === '';

  function select({ id }) {
    setSelectedId(id === selectedId ? null : id);
    if (!atDesk && id !== selectedId) list.current.scrollToOffset({ offset: 0 });
  }

  function emptyList() {
    if (!isLoaded) return <LoadingSpinner />;
    const [icon, key] = hasStops ? ['search', 'noMatch'] : ['calendar-outline', 'noPickups'];
    return <BlankSlate icon={icon} title={t(`agency.${key}`)} text={t(`agency.${key}Text`)} />;
  }

  const renderRow = ({ item: row }) => (
    <AgencyStopCard
      row={row}
      day={{ ...row.zone, date }}
      now={now}
      selected={row.id === selectedId}
      onPress={() => select(row)}
    />
  );

  const mapStyle = atDesk ? styles.deskMap : styles.phoneMap;
  const map = <AgencyMap rows={rows} selectedId={selectedId} style={mapStyle} />;
  const listHeader = (
    <>
      <DayStepper date={date} today={view.today} onChange={onDate} />
      {hasStops && <QueryBox label={t('agency.search')} value={query} onChangeText={setQuery} />}
      {showsOverview && !atDesk && map}
      {showsOverview && <DayTotals stops={view.stops} />}
    </>
  );

  return (
    <View style={styles.page}>
      <title>{dotted(view.agencyName, view.company.name)}</title>
      <AgencyHeader view={view} onLanguage={language.choose} />
      <VStack grow role="main">
        {connection === 'lost' && (
          <View style={styles.notice}>
            <LostNotice />
          </View>
        )}
        <HStack grow align="stretch" style={styles.columns}>
          <VStack grow style={atDesk && styles.deskList}>
            <CardList
              ref={list}
              data={rows}
              renderItem={renderRow}
              ListHeaderComponent={listHeader}
              ListEmptyComponent={emptyList()}
            />
          </VStack>
          {atDesk && hasStops && map}
        </HStack>
      </VStack>
    </View>
  );
}

/**
 * Follows an agency's link. Today is asked for as null, so a page left open turns over at midnight.
 */
export default function AgencyScreen({ link }) {
  // Until a day is chosen, the server says which one the link opens on.
  const [chosen, setChosen] = useState(null);
  const { view, connection, now } = useView(link);
  if (!view) return <NoViewPage connection={connection} />;

  function showDay(day) {
    const asked = day === view.today ? null : day;
    setChosen({ date: asked });
    link.showDay(asked);
  }
  return (
    <AgencyPage
      view={view}
      connection={connection}
      now={now}
      date={chosen ? (chosen.date ?? view.today) : view.date}
      onDate={showDay}
    />
  );
}

const styles = StyleSheet.create({
  page: { position: 'absolute', top: 0, bottom: 0, start: 0, end: 0 },
  notice: { padding: SPACE.s },
  columns: { gap: 0 },
  deskList: { maxWidth: 480 },
  deskMap: { flex: 1 },
  phoneMap: { height: 240, borderRadius: CORNER.card },
});
