import { useState } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import PlaceSearch from '../../../components/places/PlaceSearch';
import { PressField, SheetFrame } from '../../../components/ui';

const IN_DRIVING_ORDER = { arrival: ['airport', 'hotel'], departure: ['hotel', 'airport'] };

/** A transfer's two ends. Once one is picked, the search goes on to the other if that is empty. */
export default function TransferPlaces({ control, kind }) {
  const { t } = useTranslation();
  const [searched, setSearched] = useState(null);
  const ends = {
    hotel: useController({ control, name: 'hotel' }),
    airport: useController({ control, name: 'airport' }),
  };
  const other = searched === 'hotel' ? 'airport' : 'hotel';

  function pick(place) {
    ends[searched].field.onChange(place);
    setSearched(ends[other].field.value ? null : other);
  }

  return (
    <>
      {IN_DRIVING_ORDER[kind].map((name) => (
        <PressField
          key={name}
          icon="search"
          label={t(`transfer.${name}`)}
          text={ends[name].field.value?.name}
          placeholder={t('common.search')}
          error={ends[name].fieldState.error?.message}
          onPress={() => setSearched(name)}
        />
      ))}
      {searched && (
        <SheetFrame tall title={t(`transfer.${searched}`)} onClose={() => setSearched(null)}>
          <PlaceSearch key={searched} near={ends[other].field.value} onPick={pick} />
        </SheetFrame>
      )}
    </>
  );
}
