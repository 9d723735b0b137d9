import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, KerbText, ScrollSheet } from '../../../components/ui';
import { useSignIn } from '../../../context/SignInContext';

/** Meets a sign-in link that opened the app. Only a tap redeems it, and never over a session. */
export default function SignInLinkSheet({ token, onClose }) {
  const { t } = useTranslation();
  const { user, signInByMail } = useSignIn();
  const [userOnArrival] = useState(user);

  if (userOnArrival) {
    return (
      <ScrollSheet title={t('account.link.signedInTitle')} onClose={onClose}>
        <KerbText tone="quiet">
          {t('account.link.signedInText', { email: userOnArrival.email })}
        </KerbText>
      </ScrollSheet>
    );
  }
  return (
    <ConfirmSheet
      tone="info"
      title={t('account.link.title')}
      text={t('account.link.text')}
      confirmLabel={t('account.link.confirm')}
      onConfirm={() => signInByMail({ token })}
      onClose={onClose}
    />
  );
}
