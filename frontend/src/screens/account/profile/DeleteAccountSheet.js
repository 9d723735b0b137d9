import { useTranslation } from 'react-i18next';
import { NoticeBox } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import DeletionSheet from './DeletionSheet';

/** Deletes the whole account, and with an owner's their company. */
export default function DeleteAccountSheet({ onClose }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { member, driver, leave } = useCurrentUser();
  const isOwner = member?.role === 'owner';

  async function deleteAccount(input) {
    await auth.deleteAccount({ ...input, withCompany: isOwner });
    await leave('accountDeleted');
  }

  return (
    <DeletionSheet
      title={t(isOwner ? 'account.deleteAccount.ownerQuestion' : 'account.deleteAccount.question')}
      text={t('account.deleteAccount.text')}
      onDelete={deleteAccount}
      onClose={onClose}
    >
      {isOwner && <NoticeBox tone="bad" text={t('account.deleteAccount.owner')} />}
      {member && !isOwner && <NoticeBox text={t('account.deleteAccount.dispatcher')} />}
      {driver && <NoticeBox tone="warn" text={t('account.deleteAccount.driver')} />}
    </DeletionSheet>
  );
}
