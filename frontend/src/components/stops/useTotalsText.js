import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';

/** Gives a function that puts `planTotals` in words: "3 stops · 6 people · 1 vehicle". */
export default function useTotalsText() {
  const { t } = useTranslation();
  return ({ stopCount, peopleCount, legCount }) =>
    dotted(
      t('common.stops', { count: stopCount }),
      t('common.people', { count: peopleCount }),
      legCount > 0 && t('dispatch.vehicles', { count: legCount }),
    );
}
