import { ENTRY_KINDS } from '@kerbtime/domain/import/merge';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CardList, FilterChip, HStack } from '../../../../components/ui';
import EntryCard from '../entries/EntryCard';
import EntrySheet from '../entries/EntrySheet';
import HotelQuestionCard from '../hotels/HotelQuestionCard';
import PickupSheet from '../hotels/PickupSheet';

const isForOtherRun = ({ reason }) => ['otherTour', 'otherDay'].includes(reason);

function cardsOfKind(kind, { review, hotelQuestions }) {
  const hotels = kind === 'question' ? hotelQuestions : [];
  return [...hotels.map((hotel) => ({ key: `hotel-${hotel.key}`, hotel })), ...review.byKind[kind]];
}

/** The review's entries beneath its children, the pressing ones first, with a filter by kind. */
export default function EntryList({ importing, near, children }) {
  const { t } = useTranslation();
  const { review, chooseFor } = importing;
  const [filter, setFilter] = useState(null);
  const [openEntry, setOpenEntry] = useState(null);
  const [openHotel, setOpenHotel] = useState(null);
  const kinds = ENTRY_KINDS.filter((kind) => review.byKind[kind].length > 0);
  const cards = kinds.includes(filter)
    ? cardsOfKind(filter, importing)
    : kinds.flatMap((kind) => cardsOfKind(kind, importing)).filter((card) => !isForOtherRun(card));

  function renderRow({ item }) {
    const { hotel } = item;
    if (!hotel) return <EntryCard entry={item} onOpen={setOpenEntry} />;
    return (
      <HotelQuestionCard
        hotel={hotel}
        onPick={(place) => chooseFor('hotels', hotel.key, place)}
        onSearch={() => setOpenHotel(hotel)}
      />
    );
  }

  const header = (
    <>
      {children}
      <HStack wrap>
        {kinds.map((kind) => (
          <FilterChip
            key={kind}
            label={`${t(`imports.kinds.${kind}`)} · ${review.byKind[kind].length}`}
            selected={kind === filter}
            onPress={() => setFilter(kind === filter ? null : kind)}
          />
        ))}
      </HStack>
    </>
  );

  return (
    <>
      <CardList
        data={cards}
        keyExtractor={({ kind, key }) => [kind, key].join()}
        renderItem={renderRow}
        ListHeaderComponent={header}
      />
      {openEntry && (
        <EntrySheet
          entry={openEntry}
          importing={importing}
          near={near}
          onClose={() => setOpenEntry(null)}
        />
      )}
      {openHotel && (
        <PickupSheet
          hotel={openHotel}
          importing={importing}
          near={near}
          onClose={() => setOpenHotel(null)}
        />
      )}
    </>
  );
}
