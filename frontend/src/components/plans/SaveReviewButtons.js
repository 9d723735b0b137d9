import { useTranslation } from 'react-i18next';
import { KerbButton } from '../ui';

/** A review's buttons. `canRetry` means that only missing times block the save. */
export default function SaveReviewButtons({ flow, tone, canRetry }) {
  const { t } = useTranslation();
  const { review, busy } = flow;

  if (canRetry) {
    return (
      <KerbButton fill="wash" label={t('common.retry')} busy={busy} onPress={flow.reviewAgain} />
    );
  }
  if (review.problems.length > 0) {
    return (
      <KerbButton fill="wash" label={t('plans.review.back')} busy={busy} onPress={flow.close} />
    );
  }
  return (
    <>
      {review.keepTold.length > 0 && (
        <KerbButton
          fill="wash"
          icon="pin-outline"
          label={t('plans.review.keepTold')}
          disabled={busy}
          onPress={() => flow.amend(review.keepTold)}
        />
      )}
      <KerbButton
        label={t('plans.review.confirm')}
        tone={tone}
        busy={busy}
        onPress={flow.confirm}
      />
    </>
  );
}
