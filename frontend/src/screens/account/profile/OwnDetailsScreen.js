import { zodResolver } from '@hookform/resolvers/zod';
import { driverJoinSchema } from '@kerbtime/domain/company';
import { countryOfZone } from '@kerbtime/domain/shared';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import DriverFields from '../../../components/driver/DriverFields';
import { ActionFooter, LeaveGuard, ScrollPage } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import useAction from '../../../hooks/useAction';

/** Changes the name and phone that a driver joined with. */
export default function OwnDetailsScreen({ navigation }) {
  const { t } = useTranslation();
  const { auth, timeZone } = useServices();
  const { user, driver } = useCurrentUser();
  const form = useForm({
    resolver: zodResolver(driverJoinSchema(countryOfZone(timeZone)).omit({ code: true })),
    defaultValues: { name: driver?.name, phone: driver?.phone },
  });
  const save = useAction(
    form.handleSubmit(async (details) => {
      await auth.saveDriverProfile(user.uid, details);
      navigation.goBack();
    }),
  );

  return (
    <ScrollPage
      title={t('account.nameAndPhone')}
      footer={<ActionFooter action={save} label={t('common.save')} />}
    >
      <DriverFields form={form} />
      <LeaveGuard when={form.formState.isDirty && !save.busy} />
    </ScrollPage>
  );
}
