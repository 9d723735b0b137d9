import { useTranslation } from 'react-i18next';
import { ConfirmSheet } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useToast } from '../../../context/ToastContext';
import { useAppLanguage } from '../../../context/TranslationContext';

/** Mails the signed-in user a link that sets a new password. */
export default function NewPasswordSheet({ onClose }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { email } = useCurrentUser().user;
  const [lang] = useAppLanguage();
  const toast = useToast();

  async function send() {
    await auth.mailPasswordReset({ email, lang });
    toast(t('account.checkMail'));
  }

  return (
    <ConfirmSheet
      tone="info"
      title={t('account.newPassword.title')}
      text={t('account.newPassword.text', { email })}
      confirmLabel={t('account.sendLink')}
      onConfirm={send}
      onClose={onClose}
    />
  );
}
