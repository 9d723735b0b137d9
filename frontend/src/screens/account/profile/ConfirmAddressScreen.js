import { zodResolver } from '@hookform/resolvers/zod';
import { magicCodeSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import MailCodeInput from '../../../components/account/MailCodeInput';
import {
  ActionFooter,
  FailureNotice,
  FormPage,
  KerbButton,
  KerbText,
  NoticeBox,
} from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { useAppLanguage } from '../../../context/TranslationContext';
import useAction from '../../../hooks/useAction';
import useSubmit from '../../../hooks/useSubmit';

/** Confirms the signed-in user's address with a sign-in mail, which leaves them their password. */
export default function ConfirmAddressScreen() {
  const { t } = useTranslation();
  const { auth } = useServices();
  const { email, emailVerified } = useCurrentUser().user;
  const [lang] = useAppLanguage();
  const toast = useToast();
  const form = useForm({
    resolver: zodResolver(magicCodeSchema),
    defaultValues: { email, code: '' },
  });
  const send = useAction(() => auth.requestMagicCode({ email, lang }));
  const confirm = useSubmit(form, auth.confirmAddress, {
    onDone: () => toast(t('account.confirm.done')),
  });
  const hasCode = send.done || confirm.isDirty;

  return (
    <FormPage
      title={t('account.confirm.title')}
      submit={confirm}
      footer={
        hasCode ? (
          <ActionFooter action={confirm} label={t('account.confirm.action')} />
        ) : (
          <ActionFooter action={send} label={t('account.confirm.send')} />
        )
      }
      isOver={emailVerified && !confirm.busy}
    >
      <KerbText tone="quiet">{t('account.confirm.text', { email })}</KerbText>
      {send.done && <NoticeBox tone="good" text={t('account.magic.sent', { email })} />}
      <MailCodeInput control={form.control} onSubmitEditing={() => confirm.run()} />
      {hasCode && (
        <>
          <KerbButton
            fill="wash"
            icon="mail-outline"
            label={t('account.magic.sendAgain')}
            busy={send.busy}
            onPress={send.run}
          />
          <FailureNotice error={send.error} />
        </>
      )}
    </FormPage>
  );
}
