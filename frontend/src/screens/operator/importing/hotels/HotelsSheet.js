import { dotted } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, SheetFrame, SheetList } from '../../../../components/ui';
import PickupSheet from './PickupSheet';

/** Each hotel and meeting point in the list beside its matched place, which can be changed. */
export default function HotelsSheet({ importing, near, onClose }) {
  const { t } = useTranslation();
  const [opened, setOpened] = useState(null);

  const renderHotel = ({ item: hotel }) => (
    <LinkRow
      icon={hotel.place ? 'checkmark' : 'help'}
      tone={hotel.place ? 'good' : 'warn'}
      title={hotel.name}
      detail={
        hotel.place ? dotted(hotel.place.name, hotel.place.address) : t('imports.problems.hotel')
      }
      onPress={() => setOpened(hotel)}
    />
  );

  return (
    <SheetFrame title={t('imports.hotels.title')} onClose={onClose}>
      <SheetList data={importing.review.hotels} renderItem={renderHotel} />
      {opened && (
        <PickupSheet
          hotel={opened}
          importing={importing}
          near={near}
          onClose={() => setOpened(null)}
        />
      )}
    </SheetFrame>
  );
}
