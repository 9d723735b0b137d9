import { uniqBy } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbCard, LinkRow } from '../../../../components/ui';
import ChoiceCard from '../questions/ChoiceCard';
import TourAnswerSheet from './TourAnswerSheet';

const MOST_ASKED_AT_ONCE = 3;

function TourQuestion({ run: { tour, rides, asks }, importing, onOpen }) {
  const { t } = useTranslation();
  const name = tour.name || t('tours.unnamed');
  const isRemembered = tour.name && !tour.isTransfer;
  const detail = t(isRemembered ? 'imports.askedOnce' : 'imports.bookings', {
    count: rides.length,
  });

  if (asks === 'details') {
    return (
      <KerbCard flush tone="warn">
        <LinkRow
          title={t('tours.ask.details', { name })}
          detail={detail}
          onPress={() => onOpen(tour)}
        />
      </KerbCard>
    );
  }
  return (
    <ChoiceCard
      title={t('tours.ask.stay', { name })}
      detail={detail}
      options={[
        { value: true, label: t('tours.ask.stays') },
        { value: false, label: t('tours.ask.leaves') },
      ]}
      onAnswer={(vehicleStays) =>
        importing.chooseFor('tours', tour.key, { ...tour.answer, vehicleStays })
      }
    />
  );
}

/** The next few questions about new tours. Their meeting points are asked about as hotels are. */
export default function TourQuestions({ importing }) {
  const [opened, setOpened] = useState(null);
  const asking = importing.review.runs.filter(({ asks }) => asks && asks !== 'place');
  return (
    <>
      {uniqBy(asking, ({ tour }) => tour.key)
        .slice(0, MOST_ASKED_AT_ONCE)
        .map((run) => (
          <TourQuestion key={run.tour.key} run={run} importing={importing} onOpen={setOpened} />
        ))}
      {opened && (
        <TourAnswerSheet tour={opened} importing={importing} onClose={() => setOpened(null)} />
      )}
    </>
  );
}
