import { recipientsIn, recipientsOf, withToldRecords } from '@kerbtime/domain/guests';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, NoticeBox, PageFrame } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import RecipientList from './RecipientList';
import UnrecordedNotice from './UnrecordedNotice';
import useMessenger from './useMessenger';
import useToldRecords from './useToldRecords';

/** A saved plan's guests to be told, and whatever could not be recorded of that. */
export default function TellingPage({ plan, hasDraft }) {
  const { t } = useTranslation();
  const { company, agencies } = useCompany();
  const { isLoaded, unsaved, error, retry, record } = useToldRecords(plan);
  const messenger = useMessenger(plan, record);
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
        <RecipientList plan={plan} recipients={recipients} messenger={messenger}>
          {hasDraft && <NoticeBox tone="warn" text={t('tell.hasDraft')} />}
          {plan.state === 'planned' && <NoticeBox tone="warn" text={t('tell.notDispatched')} />}
        </RecipientList>
      )}
      {messenger.inDoubt && (
        <ConfirmSheet
          tone="info"
          title={t('tell.doubt.title')}
          text={t('tell.doubt.text', { name: messenger.inDoubt.name })}
          confirmLabel={t('tell.doubt.yes')}
          cancelLabel={t('tell.doubt.no')}
          onConfirm={() => record(messenger.inDoubt)}
          onClose={messenger.settle}
        />
      )}
    </PageFrame>
  );
}
