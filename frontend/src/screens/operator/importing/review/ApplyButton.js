import { sumBy } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, FailureNotice, KerbButton } from '../../../../components/ui';
import { useToast } from '../../../../context/ToastContext';

const CHANGING_KINDS = ['added', 'changed', 'moved', 'rebooked', 'cancelled'];

/** Carries the review out, after a question if that leaves unanswered bookings behind. */
export default function ApplyButton({ importing: { review, search, apply }, onDone }) {
  const { t } = useTranslation();
  const toast = useToast();
  const [isAsking, setAsking] = useState(false);
  const { byKind, hotels, runs = [], tours = runs, excess } = review;
  const count =
    sumBy(CHANGING_KINDS, (kind) => byKind[kind].length) +
    runs.filter((run) => run.changes.length > 0).length;
  const unanswered = byKind.question.length;

  function finish() {
    toast(t(runs.length > 1 ? 'imports.day.done' : 'imports.apply.done'));
    apply();
    onDone();
  }

  if (excess) return <FailureNotice error={excess} />;
  if (search.left > 0) {
    const progress = { done: hotels.length - search.left, total: hotels.length };
    return <KerbButton busy fill="wash" label={t('imports.hotels.searching', progress)} />;
  }
  if (count === 0) {
    if (unanswered > 0) return <KerbButton disabled label={t('imports.apply.answerFirst')} />;
    const lacksTour = tours.length > 0 && !tours.some((tour) => tour.isChosen);
    if (lacksTour) return <KerbButton disabled label={t('imports.apply.tourFirst')} />;
    return <KerbButton fill="wash" label={t('imports.apply.nothing')} onPress={onDone} />;
  }

  const words = count === byKind.added.length ? 'imports.apply.add' : 'imports.apply.changes';
  return (
    <>
      <KerbButton
        label={t(words, { count })}
        onPress={unanswered > 0 ? () => setAsking(true) : finish}
      />
      {isAsking && (
        <ConfirmSheet
          tone="info"
          title={t('imports.apply.unanswered', { count: unanswered })}
          text={t('imports.apply.unansweredText')}
          confirmLabel={t('imports.apply.rest')}
          cancelLabel={t('imports.apply.back')}
          onConfirm={finish}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
