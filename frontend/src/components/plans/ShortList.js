import { useTranslation } from 'react-i18next';
import { NoticeBox } from '../ui';

const MOST_SHOWN = 6;

/** A notice with the first few of its `lines`, and a count of the rest. */
export default function ShortList({ lines, ...notice }) {
  const { t } = useTranslation();
  if (lines.length === 0) return null;

  const shown = lines.slice(0, MOST_SHOWN);
  if (lines.length > MOST_SHOWN)
    shown.push(t('plans.review.more', { more: lines.length - MOST_SHOWN }));
  return <NoticeBox text={shown.join('\n')} {...notice} />;
}
