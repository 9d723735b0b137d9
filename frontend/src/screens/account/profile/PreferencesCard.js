import { LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import AppLanguageSheet from '../../../components/account/AppLanguageSheet';
import { ConfirmSheet, KerbCard, LinkRow } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { useAppLanguage } from '../../../context/TranslationContext';
import SignOutSheet from './SignOutSheet';

/** Mails the signed-in user a link that sets a new password. */
function NewPasswordSheet({ onClose }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { email } = useCurrentUser().user;
  const [lang] = useAppLanguage();
  const toast = useToast();

  return (
    <ConfirmSheet
      tone="info"
      title={t('account.newPassword.title')}
      text={t('account.newPassword.text', { email })}
      confirmLabel={t('account.sendLink')}
      onConfirm={() => auth.mailPasswordReset({ email, lang })}
      onDone={() => toast(t('account.checkMail'))}
      onClose={onClose}
    />
  );
}

/** The everyday rows of Account. */
export default function PreferencesCard() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { user, driver, mode, setMode } = useCurrentUser();
  const [lang] = useAppLanguage();
  const [sheet, setSheet] = useState(null);
  const closeSheet = () => setSheet(null);

  return (
    <KerbCard flush>
      {driver && (
        <LinkRow
          icon="call-outline"
          title={t('account.nameAndPhone')}
          detail={driver.phone}
          onPress={() => navigation.navigate('OwnDetails')}
        />
      )}
      <LinkRow
        icon="language-outline"
        title={t('account.language')}
        detail={LANGUAGE_LABELS[lang]}
        onPress={() => setSheet('language')}
      />
      {mode && (
        <LinkRow
          icon="swap-horizontal-outline"
          title={t('account.switchMode')}
          detail={t(`account.mode.${mode}`)}
          onPress={() => setMode(null)}
        />
      )}
      {user.emailVerified === false && (
        <LinkRow
          icon="mail-unread-outline"
          title={t('account.confirm.title')}
          detail={t('account.confirm.why')}
          onPress={() => navigation.navigate('ConfirmAddress')}
        />
      )}
      <LinkRow
        icon="key-outline"
        title={t('account.newPassword.title')}
        onPress={() => setSheet('password')}
      />
      <LinkRow
        icon="log-out-outline"
        title={t('account.signOut.offer')}
        onPress={() => setSheet('signOut')}
      />
      {sheet === 'language' && <AppLanguageSheet onClose={closeSheet} />}
      {sheet === 'password' && <NewPasswordSheet onClose={closeSheet} />}
      {sheet === 'signOut' && <SignOutSheet onClose={closeSheet} />}
    </KerbCard>
  );
}
