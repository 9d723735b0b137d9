import { PLACE_NAME_LENGTH, placeChoices, SEARCH_FROM_LENGTH } from '@kerbtime/domain/company';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import { useCompany } from '../../context/CompanyContext';
import { themedStyles, usePalette } from '../../context/LookContext';
import { useServices } from '../../context/ServicesContext';
import useFormat from '../../hooks/useFormat';
import { SPACE } from '../../theme/theme';
import { KerbButton, KerbText, NoticeBox, QueryBox, SheetList, VStack } from '../ui';
import PlaceRow from './PlaceRow';
import useAddressSearch from './useAddressSearch';

/** What address search is doing, beneath whatever has been found. */
function SearchStatus({ query, search, isEmpty }) {
  const { t } = useTranslation();
  const format = useFormat();
  const palette = usePalette();

  if (search.searching) {
    return <ActivityIndicator aria-label={t('places.search.busy')} color={palette.accent} />;
  }
  if (search.error) {
    return (
      <NoticeBox tone="warn" title={format.error(search.error)} text={t('places.search.fallback')}>
        {search.retry && (
          <KerbButton fill="none" size="small" label={t('common.retry')} onPress={search.retry} />
        )}
      </NoticeBox>
    );
  }

  let remark = t(isEmpty ? 'places.search.nothing' : 'places.search.credit');
  if (query.trim().length < SEARCH_FROM_LENGTH) remark = t('places.errors.queryTooShort');
  return (
    <KerbText kind="detail" tone="quiet" centred aria-live="polite">
      {remark}
    </KerbText>
  );
}

/**
 * A search field over saved places and address search. `onPick` gets a whole place, with a new id
 * if it is not saved. `onMake` gets one that has only the typed name, to be put on the map.
 */
export default function PlaceFinder({ near = null, initialQuery = '', onPick, onMake }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { newId } = useServices();
  const { places: saved } = useCompany();
  const [query, setQuery] = useState(initialQuery);
  const search = useAddressSearch(query, near);
  const { found } = search;
  const choices = useMemo(() => placeChoices({ saved, found, query }), [saved, found, query]);

  function asPlace({ isHotel, ...fields }) {
    return { id: newId(), address: '', note: '', aliases: [], ...fields };
  }

  return (
    <VStack grow style={styles.ground}>
      <View style={styles.field}>
        <QueryBox
          autoFocus
          label={t('places.search.label')}
          maxLength={PLACE_NAME_LENGTH}
          value={query}
          onChangeText={setQuery}
        />
      </View>
      <SheetList
        data={choices}
        keyExtractor={(place, index) => place.id ?? String(index)}
        renderItem={({ item }) => (
          <PlaceRow place={item} trailing={null} onPress={() => onPick(asPlace(item))} />
        )}
        ListFooterComponent={
          <VStack gap="m" style={styles.foot}>
            <SearchStatus query={query} search={search} isEmpty={choices.length === 0} />
            <KerbButton
              fill="wash"
              icon="map-outline"
              label={t('places.search.make')}
              onPress={() => onMake(asPlace({ name: query.trim() }))}
            />
          </VStack>
        }
      />
    </VStack>
  );
}

const useStyles = themedStyles((palette) => ({
  ground: { backgroundColor: palette.card },
  field: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.m },
  foot: { padding: SPACE.l },
}));
