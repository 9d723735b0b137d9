import { searchSaved } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import PlaceRow from '../../../components/places/PlaceRow';
import {
  BlankSlate,
  CardList,
  KerbButton,
  KerbCard,
  PageFrame,
  QueryBox,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';

/** The company's hotels and meeting points. */
export default function PlacesScreen({ navigation }) {
  const { t } = useTranslation();
  const { places } = useCompany();
  const [query, setQuery] = useState('');
  const hasPlaces = places.length > 0;

  const renderPlace = ({ item: place }) => (
    <KerbCard flush>
      <PlaceRow place={place} onPress={() => navigation.navigate('PlaceForm', { place })} />
    </KerbCard>
  );

  return (
    <PageFrame
      title={t('places.title')}
      subtitle={hasPlaces && t('places.count', { count: places.length })}
      footer={
        <KerbButton
          icon="add"
          label={t('places.add')}
          onPress={() => navigation.navigate('AddPlace')}
        />
      }
    >
      <CardList
        data={searchSaved(places, query)}
        renderItem={renderPlace}
        ListHeaderComponent={
          hasPlaces && <QueryBox label={t('common.search')} value={query} onChangeText={setQuery} />
        }
        ListEmptyComponent={
          hasPlaces ? (
            <BlankSlate icon="search" title={t('common.nothingFound')} />
          ) : (
            <BlankSlate
              icon="bookmark-outline"
              title={t('places.empty.title')}
              text={t('places.empty.text')}
            />
          )
        }
      />
    </PageFrame>
  );
}
