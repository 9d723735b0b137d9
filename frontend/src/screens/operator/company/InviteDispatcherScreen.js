import { zodResolver } from '@hookform/resolvers/zod';
import { INVITATION_DAYS, invitationSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundInput, FormPage } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { useAppLanguage } from '../../../context/TranslationContext';
import useLive from '../../../hooks/useLive';
import useSubmit from '../../../hooks/useSubmit';

/** Mails an invitation in the owner's language. `email` in the route invites an address again. */
export default function InviteDispatcherScreen({ route }) {
  const { t } = useTranslation();
  const services = useServices();
  const { company, now } = useCompany();
  const [openedAt] = useState(now);
  const invitations = useLive(services.company.watchList, 'invites', company.id).data ?? [];
  const [lang] = useAppLanguage();
  const toast = useToast();
  const form = useForm({
    resolver: zodResolver(invitationSchema),
    defaultValues: { email: route.params?.email ?? '' },
  });

  const send = useSubmit(form, ({ email }) => services.team.inviteDispatcher(email, lang), {
    hasLanded: ({ email }) =>
      invitations.some((sent) => sent.email === email && sent.sentAt > openedAt),
    onDone: () => toast(t('team.invite.sent')),
  });

  return (
    <FormPage title={t('team.invite.title')} submit={send} label={t('team.invite.send')}>
      <BoundInput
        control={form.control}
        name="email"
        label={t('team.invite.email')}
        hint={t('team.invite.hint', { days: INVITATION_DAYS })}
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="send"
        onSubmitEditing={() => send.run()}
      />
    </FormPage>
  );
}
