import { planAsLeg, searchGuests } from '@kerbtime/domain/board';
import { dayPlus, dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import PickupTag from '../../../components/legs/PickupTag';
import {
  BlankSlate,
  CardList,
  HStack,
  KerbCard,
  KerbText,
  LiveContent,
  NoticeBox,
  PageFrame,
  QueryBox,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import { SPACE } from '../../../theme/theme';
import useLegsAround from './useLegsAround';

/** A search result, with enough to answer the guest's call. */
function FoundGuest({ leg, stop, guest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { today } = useCompany();
  const isDispatched = Boolean(leg.vehicle.plate);
  const vehicle = isDispatched ? leg.vehicle.plate : t('board.search.noVehicle');

  function open() {
    if (isDispatched) navigation.navigate('LegDetail', { legId: leg.id, guestId: guest.id });
    else navigation.navigate('Planner', { runId: leg.runId });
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
          {dotted(format.runTime(stop.pickupTime, { ...leg, date: today }), vehicle)}
        </KerbText>
      </VStack>
    </KerbCard>
  );
}

const DAYS_AHEAD = 6;

const renderPickup = ({ item }) => <FoundGuest {...item} />;

/** Finds a guest by name, phone, hotel or booking reference. */
export default function FindGuestScreen({ route }) {
  const { date } = route.params;
  const { t } = useTranslation();
  const format = useFormat();
  const { board } = useServices();
  const { company, today } = useCompany();
  const isToday = date === today;
  const live = useLegsAround(date);
  const to = isToday ? dayPlus(date, DAYS_AHEAD) : date;
  const plans = useLive(board.watchUndispatchedPlans, company.id, { from: date, to });
  const [query, setQuery] = useState('');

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
    return <LiveContent live={plans}>{() => nobody}</LiveContent>;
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
            data={searchGuests([...legs, ...(plans.data ?? []).map(planAsLeg)], query)}
            keyExtractor={({ leg, guest }) => `${leg.id}/${guest.id}`}
            renderItem={renderPickup}
            ListHeaderComponent={plans.error && partialNotice}
            ListEmptyComponent={withoutResults()}
          />
        )}
      </LiveContent>
    </PageFrame>
  );
}

const styles = StyleSheet.create({
  query: { paddingHorizontal: SPACE.l, paddingTop: SPACE.m, paddingBottom: SPACE.xs },
});
