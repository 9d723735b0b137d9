import { dotted } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import useTourTexts from '../../../../components/tours/useTourTexts';
import { Glyph, GlyphButton, HStack, LinkRow, VStack } from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';
import { SPACE } from '../../../../theme/theme';
import TourAnswerSheet from './TourAnswerSheet';

/** One run of a list, which can be unticked. Its pencil corrects the tour. */
export default function RunRow({ run, showsDay, importing }) {
  const { t } = useTranslation();
  const format = useFormat();
  const [isOpen, setOpen] = useState(false);
  const { key, plan, tour, rides, isNew, isChosen, changes } = run;
  const texts = useTourTexts()(tour?.details ?? {});
  const name = plan.name || plan.meeting?.name || t('tours.unnamed');
  const count = rides.filter((ride) => !ride.cancelled).length;
  const facts = dotted(
    showsDay && format.day(plan.date),
    t(isNew ? 'imports.day.newRun' : 'imports.day.heldRun'),
    t('imports.bookings', { count }),
  );
  const details = isNew
    ? dotted(texts.meeting, texts.returnTime, tour.details.vehicleStays && texts.vehicleStays)
    : changes.length > 0 &&
      t('imports.day.now', { details: dotted(...changes.map((field) => texts[field])) });

  return (
    <HStack gap="xs" style={styles.row}>
      <VStack grow>
        <LinkRow
          role="checkbox"
          aria-checked={isChosen}
          title={dotted(plan.meetingTime && format.clock(plan.meetingTime), name)}
          detail={[facts, details].filter(Boolean).join('\n')}
          trailing={
            <Glyph name={isChosen ? 'checkbox' : 'square-outline'} tone="accent" size={24} />
          }
          onPress={() => importing.chooseFor('runs', key, !isChosen)}
        />
      </VStack>
      {tour && (
        <GlyphButton
          icon="pencil"
          label={t('tours.correct', { name })}
          onPress={() => setOpen(true)}
        />
      )}
      {isOpen && (
        <TourAnswerSheet tour={tour} importing={importing} onClose={() => setOpen(false)} />
      )}
    </HStack>
  );
}

const styles = StyleSheet.create({
  row: { paddingRight: SPACE.xs },
});
