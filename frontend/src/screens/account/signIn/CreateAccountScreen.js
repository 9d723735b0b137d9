import { zodResolver } from '@hookform/resolvers/zod';
import { newAccountSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import WelcomeFrame from '../../../components/brand/WelcomeFrame';
import { FailureNotice, KerbButton, LeaveGuard } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import CredentialFields from './CredentialFields';

/** Makes an account with a password, and signs it in. */
export default function CreateAccountScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { auth } = useServices();
  const form = useForm({ resolver: zodResolver(newAccountSchema), defaultValues: route.params });
  const create = useAction(auth.createAccount);
  const submit = form.handleSubmit(create.run);
  return (
    <WelcomeFrame
      title={t('account.create.title')}
      text={t('account.create.text')}
      onBack={() => navigation.goBack()}
    >
      <CredentialFields form={form} isNew onSubmit={submit} />
      <FailureNotice error={create.error} />
      <KerbButton label={t('account.create.submit')} busy={create.busy} onPress={submit} />
      <LeaveGuard busy={create.busy} />
    </WelcomeFrame>
  );
}
