import { zodResolver } from '@hookform/resolvers/zod';
import { emailFormSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FailureNotice, KerbButton, LeaveGuard } from '../../../components/ui';
import { useAppLanguage } from '../../../context/TranslationContext';
import useAction from '../../../hooks/useAction';
import EmailInput from './EmailInput';

/** Asks for an address, has `send({ email, lang })` mail it, then calls `onSent(email)`. */
export default function MailRequestForm({ defaultEmail, send, onSent }) {
  const { t } = useTranslation();
  const [lang] = useAppLanguage();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(emailFormSchema),
    defaultValues: { email: defaultEmail },
  });
  const request = useAction(async ({ email }) => {
    await send({ email, lang });
    onSent(email);
  });
  const submit = handleSubmit(request.run);
  return (
    <>
      <EmailInput control={control} enterKeyHint="send" onSubmitEditing={submit} />
      <FailureNotice error={request.error} />
      <KerbButton label={t('account.sendLink')} busy={request.busy} onPress={submit} />
      <LeaveGuard busy={request.busy} />
    </>
  );
}
