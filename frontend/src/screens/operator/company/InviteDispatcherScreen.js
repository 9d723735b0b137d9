import { zodResolver } from '@hookform/resolvers/zod';
import { INVITATION_DAYS, invitationSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { ActionFooter, BoundInput, LeaveGuard, ScrollPage } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { useAppLanguage } from '../../../context/TranslationContext';
import useAction from '../../../hooks/useAction';

/** Mails an invitation in the owner's language. `email` in the route invites an address again. */
export default function InviteDispatcherScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { team } = useServices();
  const [lang] = useAppLanguage();
  const toast = useToast();
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(invitationSchema),
    defaultValues: { email: route.params?.email ?? '' },
  });

  async function invite({ email }) {
    await team.inviteDispatcher(email, lang);
    toast(t('team.invite.sent'));
    navigation.goBack();
  }
  const send = useAction(handleSubmit(invite));

  return (
    <ScrollPage
      title={t('team.invite.title')}
      footer={<ActionFooter action={send} label={t('team.invite.send')} />}
    >
      <BoundInput
        control={control}
        name="email"
        label={t('team.invite.email')}
        hint={t('team.invite.hint', { days: INVITATION_DAYS })}
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="send"
        onSubmitEditing={() => send.run()}
      />
      <LeaveGuard when={formState.isDirty && !send.busy} />
    </ScrollPage>
  );
}
