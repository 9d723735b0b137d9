import { signInTokenOf } from '@kerbtime/domain/company';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, KerbText, NoticeBox, ScrollSheet } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useSignIn } from '../../../context/SignInContext';
import { useToast } from '../../../context/ToastContext';

/** A link never replaces the session of a signed-in `user`, but can confirm their address. */
function SignedInSheet({ user: { email, emailVerified }, token, onClose }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const toast = useToast();
  const title = t('account.link.signedInTitle');

  if (emailVerified) {
    return (
      <ScrollSheet title={title} onClose={onClose}>
        <KerbText tone="quiet">{t('account.link.signedInText', { email })}</KerbText>
      </ScrollSheet>
    );
  }
  return (
    <ConfirmSheet
      tone="info"
      title={title}
      text={t('account.link.confirmText', { email })}
      confirmLabel={t('account.confirm.action')}
      onConfirm={() => auth.confirmAddress({ token })}
      onDone={() => toast(t('account.confirm.done'))}
      onClose={onClose}
    />
  );
}

/** Asks before a sign-in link is used. */
function SignInLinkSheet({ token, onClose }) {
  const { t } = useTranslation();
  const { user, signInByMail } = useSignIn();
  const [userOnArrival] = useState(user);

  if (userOnArrival) return <SignedInSheet user={userOnArrival} token={token} onClose={onClose} />;
  return (
    <ConfirmSheet
      tone="info"
      title={t('account.link.title')}
      text={t('account.link.text')}
      confirmLabel={t('account.link.confirm')}
      onConfirm={() => signInByMail({ token })}
      onClose={onClose}
    >
      <NoticeBox text={t('account.magic.passwordGoes')} />
    </ConfirmSheet>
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
