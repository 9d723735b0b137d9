import { toldChanges } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import { NoticeBox } from '../../../components/ui';

/** Says how many were promised or told another time than a plan gives them, if any. */
export default function RetoldNotice({ plan, saved }) {
  const { t } = useTranslation();
  const count = toldChanges(plan, saved).length;
  return count > 0 && <NoticeBox tone="warn" text={t('suggest.notice.told', { count })} />;
}
