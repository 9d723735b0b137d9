import { zodResolver } from '@hookform/resolvers/zod';
import { invitationCodeSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import CodeInput from '../../../components/company/CodeInput';
import { ActionFooter, KerbText, LeaveGuard, ScrollPage } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import useSubmit from '../../../hooks/useSubmit';

/** Takes the mailed code that makes the user a dispatcher. */
export default function InvitationScreen() {
  const { t } = useTranslation();
  const { team } = useServices();
  const { user } = useCurrentUser();
  const form = useForm({
    resolver: zodResolver(invitationCodeSchema),
    defaultValues: { code: '' },
  });
  const accept = useSubmit(form, ({ code }) => team.acceptInvitation(code));

  return (
    <ScrollPage
      title={t('team.invitation.title')}
      footer={<ActionFooter action={accept} label={t('team.invitation.accept')} />}
    >
      <KerbText tone="quiet">{t('team.invitation.text', { email: user.email })}</KerbText>
      <CodeInput
        control={form.control}
        label={t('team.invitation.code')}
        enterKeyHint="go"
        onSubmitEditing={() => accept.run()}
      />
      <LeaveGuard busy={accept.busy} />
    </ScrollPage>
  );
}
