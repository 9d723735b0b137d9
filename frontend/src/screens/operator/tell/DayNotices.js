import { runTitle } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { NoticeBox } from '../../../components/ui';
import useDrafts from '../../../hooks/useDrafts';

/** Names the day's runs whose times are likely to change yet. */
export default function DayNotices({ plans }) {
  const { t } = useTranslation();
  const drafts = indexById(useDrafts().drafts);

  function notice(words, concerned) {
    const runs = concerned.map(runTitle).join(', ');
    return concerned.length > 0 && <NoticeBox tone="warn" text={t(words, { runs })} />;
  }

  const edited = plans.filter(({ id }) => drafts.has(id));
  const planned = plans.filter(({ state }) => state === 'planned');
  return (
    <>
      {notice('tell.hasDraft', edited)}
      {notice('tell.notDispatched', planned)}
    </>
  );
}
