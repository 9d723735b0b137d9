import { dotted } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  Glyph,
  KerbButton,
  KerbCard,
  KerbText,
  LinkRow,
  NoticeBox,
  SheetFrame,
  SheetList,
  VStack,
} from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';
import { SPACE } from '../../../../theme/theme';

const MOST_SHOWN = 4;

/** One tour on one day, ticked if it belongs to the run. */
function TourRow({ tour, importing: { review, choose } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const day = tour.date ? format.date(tour.date) : t('imports.tours.noDay');

  function toggle() {
    const chosen = review.tours.filter((each) => (each === tour ? !each.isChosen : each.isChosen));
    choose({ tourKeys: chosen.map(({ key }) => key) });
  }

  return (
    <LinkRow
      role="checkbox"
      aria-checked={tour.isChosen}
      title={tour.name ?? day}
      detail={dotted(tour.name && day, t('imports.bookings', { count: tour.count }))}
      trailing={
        <Glyph name={tour.isChosen ? 'checkbox' : 'square-outline'} tone="accent" size={24} />
      }
      onPress={toggle}
    />
  );
}

/** Warns that bookings are not for the run's day. A run that is still empty can move to theirs. */
function OtherDayNotice({ tours, draft: { plan, edit } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const chosen = tours.filter((tour) => tour.isChosen);
  const isOnOtherDay = (tour) => !tour.isOnRunDay;
  const needsWarning = chosen.length > 0 ? chosen.some(isOnOtherDay) : tours.every(isOnOtherDay);
  if (!needsWarning) return null;

  const [date, ...otherDates] = new Set(
    (chosen.length > 0 ? chosen : tours).map((tour) => tour.date),
  );
  const canMove = otherDates.length === 0 && plan.stops.every((stop) => stop.guests.length === 0);
  return (
    <NoticeBox tone="warn" text={t('imports.tours.otherDay', { day: format.day(plan.date) })}>
      {canMove && (
        <KerbButton
          fill="none"
          size="small"
          label={t('imports.tours.moveRun', { day: format.day(date) })}
          onPress={() => edit({ type: 'setDetails', details: { date } })}
        />
      )}
    </NoticeBox>
  );
}

/** Every tour and day of a list that has too many to show in its review. */
function ToursSheet({ importing, onClose }) {
  const { t } = useTranslation();
  return (
    <SheetFrame title={t('imports.tours.title')} onClose={onClose}>
      <SheetList
        data={importing.review.tours}
        renderItem={({ item }) => <TourRow tour={item} importing={importing} />}
      />
    </SheetFrame>
  );
}

/** Lets the dispatcher pick the run's tours and days, unless the list holds just the run's own. */
export default function ToursCard({ importing, draft }) {
  const { t } = useTranslation();
  const [isShowingAll, setShowingAll] = useState(false);
  const { tours } = importing.review;
  const chosen = tours.filter((tour) => tour.isChosen);
  if (tours.length <= 1 && tours.every((tour) => tour.isOnRunDay && tour.isChosen)) return null;

  const likely = tours.filter((tour) => tour.isOnRunDay);
  // A tour that was ticked for the dispatcher is shown alone, which leaves room for its bookings.
  const ticked = importing.choices.tourKeys ? [] : chosen;
  const shown = [ticked, likely, tours].find((some) => some.length > 0).slice(0, MOST_SHOWN);

  return (
    <>
      <KerbCard flush tone={chosen.length === 0 ? 'warn' : undefined}>
        <VStack style={styles.question}>
          <KerbText kind="detailStrong" tone="quiet">
            {t('imports.tours.which')}
          </KerbText>
        </VStack>
        {shown.map((tour) => (
          <TourRow key={tour.key} tour={tour} importing={importing} />
        ))}
        {tours.length > shown.length && (
          <KerbButton
            fill="none"
            size="small"
            label={t('imports.tours.all', { total: tours.length, chosen: chosen.length })}
            onPress={() => setShowingAll(true)}
          />
        )}
      </KerbCard>
      <OtherDayNotice tours={tours} draft={draft} />
      {isShowingAll && <ToursSheet importing={importing} onClose={() => setShowingAll(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  question: { paddingHorizontal: SPACE.l, paddingTop: SPACE.m },
});
