import { pickupOutcome, planAsLeg, searchGuests } from '@kerbtime/domain/board';
import { boardingStop, markedIfKept } from '@kerbtime/domain/route';
import { dayPlus, dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { uniqBy } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import PickupTag from '../../../components/legs/PickupTag';
import {
  BlankSlate,
  CardList,
  HStack,
  KerbButton,
  KerbCard,
  KerbText,
  LiveContent,
  NoticeBox,
  PageFrame,
  QueryBox,
  ScrollSheet,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useBookingsOfDays from '../../../hooks/useBookingsOfDays';
import useFormat from '../../../hooks/useFormat';
import { SPACE } from '../../../theme/theme';
import GuestContact from '../leg/GuestContact';
import GuestFacts from '../leg/GuestFacts';
import useLegsAround from './useLegsAround';

/** A guest who has no leg to open: their booking, their link, and the way to their run. */
function UndispatchedSheet({ pickup, onClose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();

  function openRun() {
    onClose();
    navigation.navigate('Planner', { runId: pickup.leg.runId });
  }

  return (
    <ScrollSheet title={pickup.guest.name} onClose={onClose}>
      <GuestFacts {...pickup} />
      <GuestContact {...pickup} onCopied={onClose} />
      <KerbButton fill="none" label={t('board.search.openRun')} onPress={openRun} />
    </ScrollSheet>
  );
}

/** A search result, with enough to answer the guest's call. */
function FoundGuest({ leg, stop, guest, onUndispatched }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { today } = useCompany();
  const isDispatched = Boolean(leg.vehicle.plate);
  const needsVehicle = !isDispatched && pickupOutcome({ leg, guest }) === 'pending';
  const vehicle = needsVehicle ? t('board.search.noVehicle') : leg.vehicle.plate;
  const boarding = boardingStop(leg, stop);

  function open() {
    if (isDispatched) navigation.navigate('LegDetail', { legId: leg.id, guestId: guest.id });
    else onUndispatched({ leg, stop, guest });
  }

  return (
    <KerbCard onPress={open}>
      <VStack gap="xs">
        <HStack spread wrap>
          <KerbText kind="strong">{guest.name}</KerbText>
          <PickupTag leg={leg} guest={guest} />
        </HStack>
        <KerbText kind="detail" tone="quiet">
          {dotted(stop.hotelName, t('common.people', { count: guest.partySize }), guest.reference)}
        </KerbText>
        <KerbText kind="figureSmall">
          {dotted(
            markedIfKept(boarding, format.runTime(boarding.pickupTime, { ...leg, date: today })),
            boarding !== stop && boarding.hotelName,
            vehicle,
          )}
        </KerbText>
      </VStack>
    </KerbCard>
  );
}

const DAYS_AHEAD = 6;

/** The legs at hand, which need no connection, and the rest of the days' bookings once loaded. */
function searchedLegs(atHand, { legs = [], plans = [] } = {}) {
  return uniqBy([...atHand, ...legs, ...plans.map(planAsLeg)], (leg) => leg.id);
}

/** Finds a guest by name, phone, hotel or booking reference. */
export default function FindGuestScreen({ route }) {
  const { date } = route.params;
  const { t } = useTranslation();
  const format = useFormat();
  const { today } = useCompany();
  const isToday = date === today;
  const live = useLegsAround(date);
  const isSearched = (leg) => isToday || leg.date === date;
  const to = isToday ? dayPlus(date, DAYS_AHEAD) : date;
  const bookings = useBookingsOfDays({ from: date, to });
  const [query, setQuery] = useState('');
  const [opened, setOpened] = useState(null);

  function withoutResults() {
    if (!query.trim()) {
      return (
        <BlankSlate icon="search" title={t('board.search.prompt')} text={t('board.search.hint')} />
      );
    }
    const nobody = (
      <BlankSlate
        icon="search"
        title={t('common.nothingFound')}
        text={t('board.search.notFound')}
      />
    );
    return <LiveContent live={bookings}>{() => nobody}</LiveContent>;
  }

  const partialNotice = <NoticeBox tone="warn" text={t('board.search.partial')} />;
  return (
    <PageFrame
      title={t('board.search.title')}
      subtitle={isToday ? t('board.search.scope') : format.day(date)}
    >
      <View style={styles.query}>
        <QueryBox autoFocus label={t('board.search.label')} value={query} onChangeText={setQuery} />
      </View>
      <LiveContent live={live}>
        {(legs) => (
          <CardList
            data={searchGuests(searchedLegs(legs.filter(isSearched), bookings.data), query)}
            keyExtractor={({ leg, guest }) => `${leg.id}/${guest.id}`}
            renderItem={({ item }) => <FoundGuest {...item} onUndispatched={setOpened} />}
            ListHeaderComponent={bookings.error && partialNotice}
            ListEmptyComponent={withoutResults()}
          />
        )}
      </LiveContent>
      {opened && <UndispatchedSheet pickup={opened} onClose={() => setOpened(null)} />}
    </PageFrame>
  );
}

const styles = StyleSheet.create({
  query: { paddingHorizontal: SPACE.l, paddingTop: SPACE.m, paddingBottom: SPACE.xs },
});
