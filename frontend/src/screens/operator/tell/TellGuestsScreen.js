import { recipientsIn, recipientsOf, withToldRecords } from '@kerbtime/domain/guests';
import { isEditablePlan } from '@kerbtime/domain/plan';
import { waitingAt } from '@kerbtime/domain/route';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  ConfirmSheet,
  KerbButton,
  NoticeBox,
  PageFrame,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import useOnline from '../../../hooks/useOnline';
import RecipientList from './RecipientList';
import useMessageSender from './useMessageSender';
import useToldRecords from './useToldRecords';

/** Says how many told guests are not on record. Retry is offered only while online. */
function UnrecordedNotice({ count, error, onRetry }) {
  const { t } = useTranslation();
  const format = useFormat();
  const online = useOnline();
  const text = t('tell.notRecorded', { count });

  if (!online) return <NoticeBox tone="warn" text={text} />;
  return (
    <>
      <NoticeBox tone="bad" title={text} text={format.error(error)} />
      <KerbButton label={t('common.retry')} onPress={onRetry} />
    </>
  );
}

/** A saved plan's guests to be told, and whatever could not be recorded of that. */
function TellingPage({ plan, hasDraft }) {
  const { t } = useTranslation();
  const { company, agencies } = useCompany();
  const { isLoaded, unsaved, error, retry, record } = useToldRecords(plan);
  const sender = useMessageSender(plan, record);
  const recipients = useMemo(
    () => recipientsOf(withToldRecords(plan, unsaved), { company, agencies }),
    [plan, unsaved, company, agencies],
  );
  const told = recipientsIn(recipients.guest, 'told').length;

  return (
    <PageFrame
      title={t('tell.title')}
      subtitle={t('tell.progress', { told, total: recipients.guest.length })}
      footer={error && <UnrecordedNotice count={unsaved.length} error={error} onRetry={retry} />}
    >
      {isLoaded && (
        <RecipientList plan={plan} recipients={recipients} sender={sender}>
          {hasDraft && <NoticeBox tone="warn" text={t('tell.hasDraft')} />}
          {plan.state === 'planned' && <NoticeBox tone="warn" text={t('tell.notDispatched')} />}
        </RecipientList>
      )}
      {sender.unconfirmed && (
        <ConfirmSheet
          tone="info"
          title={t('tell.doubt.title')}
          text={t('tell.doubt.text', { name: sender.unconfirmed.name })}
          confirmLabel={t('tell.doubt.yes')}
          cancelLabel={t('tell.doubt.no')}
          onConfirm={() => record(sender.unconfirmed)}
          onClose={sender.clearUnconfirmed}
        />
      )}
    </PageFrame>
  );
}

function obstacleOf(saved) {
  if (!saved) return 'unsavedRun';
  const isAnyoneWaiting = saved.stops.some((stop) => waitingAt(stop).length > 0);
  return isEditablePlan(saved) && isAnyoneWaiting ? null : 'nobodyWaits';
}

/** Sends guests their pickup and its link. Only a saved plan has links, and times to rely on. */
export default function TellGuestsScreen({ draft: { saved, dirty } }) {
  const { t } = useTranslation();
  const obstacle = obstacleOf(saved);
  if (!obstacle) return <TellingPage plan={saved} hasDraft={dirty} />;

  return (
    <ScrollPage title={t('tell.title')}>
      <BlankSlate
        icon="chatbubbles-outline"
        title={t('tell.nobody')}
        text={t(`tell.${obstacle}`)}
      />
    </ScrollPage>
  );
}
