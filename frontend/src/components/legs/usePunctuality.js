import { isSeriouslyLate, punctualityOf } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';

/** Gives a function from minutes early or late to their `{ label, tone, icon }`. */
export default function usePunctuality() {
  const { t } = useTranslation();
  const format = useFormat();

  return function punctuality(lateMin) {
    const span = format.span(Math.abs(lateMin) * MINUTE_MS);
    const lateTone = isSeriouslyLate(lateMin) ? 'bad' : 'warn';
    const looks = {
      early: { label: t('board.early', { span }), tone: 'good', icon: 'time-outline' },
      on_time: { label: t('board.road.on_time'), tone: 'good', icon: 'checkmark' },
      late: { label: t('board.late', { span }), tone: lateTone, icon: 'time' },
    };
    return looks[punctualityOf(lateMin)];
  };
}
