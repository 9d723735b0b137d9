import { recipientsIn, recipientsOf, withToldRecords } from '@kerbtime/domain/guests';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, NoticeBox, PageFrame } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import RecipientList from './RecipientList';
import UnrecordedNotice from './UnrecordedNotice';
import useMessageSender from './useMessageSender';
import useToldRecords from './useToldRecords';

/** A saved plan's guests to be told, and whatever could not be recorded of that. */
export default function TellingPage({ plan, hasDraft }) {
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
