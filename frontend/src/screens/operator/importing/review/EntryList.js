import { ENTRY_KINDS } from '@kerbtime/domain/import/merge';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CardList, FilterChip, HStack } from '../../../../components/ui';
import EntryCard from '../entries/EntryCard';
import EntrySheet from '../entries/EntrySheet';
import HotelQuestionCard from '../hotels/HotelQuestionCard';
import PickupSheet from '../hotels/PickupSheet';

// A booking whose only problem is its hotel gets no card, since the hotel's card asks for it.
const waitsOnlyForHotel = ({ problems }) => problems.length === 1 && problems[0] === 'hotel';

function cardsOfKind(kind, { review, hotelQuestions }) {
  if (kind !== 'question') return review.byKind[kind];
  return [
    ...hotelQuestions.map((hotel) => ({ key: `hotel-${hotel.key}`, hotel })),
    ...review.byKind.question.filter((entry) => !waitsOnlyForHotel(entry)),
  ];
}

/** The review's entries beneath its children, the pressing ones first, with a filter by kind. */
export default function EntryList({ importing, near, children }) {
  const { t } = useTranslation();
  const { review, chooseFor } = importing;
  const [filter, setFilter] = useState(null);
  const [openEntry, setOpenEntry] = useState(null);
  const [openHotel, setOpenHotel] = useState(null);
  const kinds = ENTRY_KINDS.filter((kind) => review.byKind[kind].length > 0);
  const shownKinds = kinds.includes(filter) ? [filter] : kinds;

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
        data={shownKinds.flatMap((kind) => cardsOfKind(kind, importing))}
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
