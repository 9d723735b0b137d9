import { useTranslation } from 'react-i18next';
import { NoticeBox } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useToast } from '../../../context/ToastContext';
import DeletionSheet from './DeletionSheet';

/** Deletes the user's driver data. An operator keeps their account, and is told so. */
export default function DeleteDriverSheet({ onClose }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { member, setMode, leave } = useCurrentUser();
  const toast = useToast();

  async function carryOnAsOperator() {
    await setMode('operator');
    toast(t('account.deleteDriver.doneAndKept'));
  }

  async function deleteDriver(input) {
    const { accountKept } = await auth.deleteDriver(input);
    if (accountKept) await carryOnAsOperator();
    else await leave('driverDeleted');
  }

  return (
    <DeletionSheet
      title={t('account.deleteDriver.question')}
      text={t('account.deleteDriver.text')}
      onDelete={deleteDriver}
      onClose={onClose}
    >
      {member ? (
        <NoticeBox text={t('account.deleteDriver.keepsAccount')} />
      ) : (
        <NoticeBox tone="warn" text={t('account.deleteDriver.losesAccount')} />
      )}
    </DeletionSheet>
  );
}
