import { PLACE_NAME_LENGTH, placeChoices } from '@kerbtime/domain/company';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useCompany } from '../../context/CompanyContext';
import { themedStyles } from '../../context/LookContext';
import { useServices } from '../../context/ServicesContext';
import { SPACE } from '../../theme/theme';
import { KerbButton, QueryBox, SheetList, VStack } from '../ui';
import PlaceRow from './PlaceRow';
import SearchStatus from './SearchStatus';
import useAddressSearch from './useAddressSearch';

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
