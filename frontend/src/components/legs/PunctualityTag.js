import { isSeriouslyLate } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';
import { StateTag } from '../ui';

const ON_TIME_WITHIN_MIN = 1;

/** Minutes early or late, in words. */
export default function PunctualityTag({ lateMin }) {
  const { t } = useTranslation();
  const span = useFormat().span(Math.abs(lateMin) * MINUTE_MS);

  if (Math.abs(lateMin) <= ON_TIME_WITHIN_MIN) {
    return <StateTag tone="good" icon="checkmark" label={t('board.road.on_time')} />;
  }
  if (lateMin < 0) {
    return <StateTag tone="good" icon="time-outline" label={t('board.early', { span })} />;
  }
  const tone = isSeriouslyLate(lateMin) ? 'bad' : 'warn';
  return <StateTag tone={tone} icon="time" label={t('board.late', { span })} />;
}
