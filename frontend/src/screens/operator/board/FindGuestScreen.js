import { searchGuests } from '@kerbtime/domain/board';
import { dayPlus } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  BlankSlate,
  CardList,
  LiveContent,
  NoticeBox,
  PageFrame,
  QueryBox,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import { SPACE } from '../../../theme/theme';
import FoundGuest from './FoundGuest';
import useLegsAround from './useLegsAround';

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
            data={searchGuests([...legs, ...(plans.data ?? [])], query)}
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
