import { zodResolver } from '@hookform/resolvers/zod';
import { signInSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import AppLanguageSheet from '../../../components/account/AppLanguageSheet';
import PrivacyButton from '../../../components/account/PrivacyButton';
import WelcomeFrame from '../../../components/brand/WelcomeFrame';
import { FailureNotice, GlyphButton, HStack, KerbButton, NoticeBox } from '../../../components/ui';
import { useSignIn } from '../../../context/SignInContext';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import CredentialFields from './CredentialFields';

/** Signs in by password, and leads to the other ways in with the address typed so far. */
export default function SignInScreen({ navigation }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { signOutReason } = useSignIn();
  const [choosingLanguage, setChoosingLanguage] = useState(false);
  const form = useForm({ resolver: zodResolver(signInSchema) });
  const signIn = useAction(auth.signInByPassword);
  const submit = form.handleSubmit(signIn.run);
  const goTo = (route) => navigation.navigate(route, { email: form.getValues('email') });

  const languageButton = (
    <GlyphButton
      icon="language"
      tone="onAction"
      label={t('account.language')}
      onPress={() => setChoosingLanguage(true)}
    />
  );
  return (
    <WelcomeFrame title={t('account.signIn')} action={languageButton}>
      {signOutReason && <NoticeBox text={t(`account.signOutReason.${signOutReason}`)} />}
      <CredentialFields form={form} onSubmit={submit} />
      <FailureNotice error={signIn.error} />
      <KerbButton label={t('account.signIn')} busy={signIn.busy} onPress={submit} />
      <KerbButton
        fill="wash"
        icon="mail-outline"
        label={t('account.magic.offer')}
        onPress={() => goTo('MagicLink')}
      />
      <HStack gap="xs" wrap>
        <KerbButton
          grow
          fill="none"
          size="small"
          label={t('account.reset.offer')}
          onPress={() => goTo('ResetPassword')}
        />
        <KerbButton
          grow
          fill="none"
          size="small"
          label={t('account.create.title')}
          onPress={() => goTo('CreateAccount')}
        />
      </HStack>
      <PrivacyButton />
      {choosingLanguage && <AppLanguageSheet onClose={() => setChoosingLanguage(false)} />}
    </WelcomeFrame>
  );
}
