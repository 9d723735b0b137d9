import { zodResolver } from '@hookform/resolvers/zod';
import { magicCodeSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import MailCodeInput from '../../../components/account/MailCodeInput';
import WelcomeFrame from '../../../components/brand/WelcomeFrame';
import { FailureNotice, KerbButton, LeaveGuard } from '../../../components/ui';
import { useSignIn } from '../../../context/SignInContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { useAppLanguage } from '../../../context/TranslationContext';
import useAction from '../../../hooks/useAction';

/** Waits for the sign-in mail, and takes its code where it is read on another device. */
export default function MagicCodeScreen({ navigation, route }) {
  const { email } = route.params;
  const { t } = useTranslation();
  const { auth } = useServices();
  const [lang] = useAppLanguage();
  const toast = useToast();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(magicCodeSchema),
    defaultValues: { email },
  });
  const signIn = useAction(useSignIn().signInByMail);
  const submit = handleSubmit(signIn.run);
  const sendAgain = useAction(async () => {
    await auth.requestMagicCode({ email, lang });
    toast(t('account.magic.sentAgain'));
  });

  return (
    <WelcomeFrame
      title={t('account.checkMail')}
      text={t('account.magic.sent', { email })}
      onBack={() => navigation.goBack()}
    >
      <MailCodeInput control={control} onSubmitEditing={submit} />
      <FailureNotice error={signIn.error} />
      <KerbButton label={t('account.signIn')} busy={signIn.busy} onPress={submit} />
      <KerbButton
        fill="none"
        label={t('account.magic.sendAgain')}
        busy={sendAgain.busy}
        onPress={sendAgain.run}
      />
      <FailureNotice error={sendAgain.error} />
      <LeaveGuard busy={signIn.busy} />
    </WelcomeFrame>
  );
}
