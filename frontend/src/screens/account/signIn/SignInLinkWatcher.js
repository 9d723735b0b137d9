import { signInTokenOf } from '@kerbtime/domain/company';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, KerbText, ScrollSheet } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useSignIn } from '../../../context/SignInContext';

/** Asks before a sign-in link is used. A user who is already signed in cannot use it. */
function SignInLinkSheet({ token, onClose }) {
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

/** Raises a sheet over any screen when a sign-in link opens the app. */
export default function SignInLinkWatcher() {
  const { incomingLinks } = useServices();
  const { user } = useSignIn();
  const [token, setToken] = useState(null);
  useEffect(() => incomingLinks.watch((url) => setToken(signInTokenOf(url))), [incomingLinks]);

  if (!token || user === undefined) return null;
  return <SignInLinkSheet key={token} token={token} onClose={() => setToken(null)} />;
}
