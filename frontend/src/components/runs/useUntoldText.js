import { toldCounts } from '@kerbtime/domain/guests';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';

/** Says how many bookings on these legs still need a message, or gives null if none does. */
export default function useUntoldText(legs) {
  const { t } = useTranslation();
  const { changed, untold } = toldCounts(legs, useCompany().now());
  const count = changed + untold;
  return count > 0 ? t('tell.untoldCount', { count }) : null;
}
