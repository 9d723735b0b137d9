import { isEarlyToStart } from '@kerbtime/domain/driving';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import useEarlyStartText from '../../../components/legs/useEarlyStartText';
import { NoticeBox } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useNow from '../../../hooks/useNow';

/** Warns a dispatcher who is about to act on a leg that is hours away. */
export default function EarlyStartNotice({ leg, text }) {
  const now = useNow(MINUTE_MS, useCompany().now);
  const title = useEarlyStartText(leg, now);
  return isEarlyToStart(leg, now) && <NoticeBox tone="warn" title={title} text={text} />;
}
