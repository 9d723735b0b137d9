import { PLACE_NAME_LENGTH } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import PlaceSheet from '../../../../components/places/PlaceSheet';

/** Finds the place that one of a list's hotels stands for, and takes it as the answer. */
export default function PickupSheet({ hotel, importing: { chooseFor }, ...sheet }) {
  const { t } = useTranslation();
  return (
    <PlaceSheet
      title={t('imports.fields.pickup')}
      initialQuery={hotel.name.split(',')[0].slice(0, PLACE_NAME_LENGTH)}
      onPick={(place) => chooseFor('hotels', hotel.key, place)}
      {...sheet}
    />
  );
}
