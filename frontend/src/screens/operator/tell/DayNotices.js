import { comesFrom } from '@kerbtime/domain/plan';
import { runTitle } from '@kerbtime/domain/route';
import { dotted, indexById } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { NoticeBox } from '../../../components/ui';
import { useDraftStore } from '../../../context/DraftContext';
import useDrafts from '../../../hooks/useDrafts';
import useFormat from '../../../hooks/useFormat';

/** Names the days on which bookings of these `plans` have rides that only this phone knows of. */
function UnsavedRidesNotice({ plans }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { views } = useDraftStore();
  const sources = plans.map((plan) => ({ plan }));
  const unsaved = views().filter((draft) => !draft.saved && comesFrom([draft], sources));
  const dates = uniq(unsaved.map(({ plan }) => plan.date)).sort();
  const days = dotted(...dates.map((date) => format.day(date)));
  return dates.length > 0 && <NoticeBox tone="warn" text={t('day.ridesUnsaved', { days })} />;
}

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
      <UnsavedRidesNotice plans={plans} />
    </>
  );
}
