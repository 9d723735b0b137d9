import { zodResolver } from '@hookform/resolvers/zod';
import { driverJoinSchema } from '@kerbtime/domain/company';
import { countryOfZone } from '@kerbtime/domain/shared';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import DriverFields from '../../../components/driver/DriverFields';
import { FormPage } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import useSubmit from '../../../hooks/useSubmit';

/** Changes the name and phone that a driver joined with. */
export default function OwnDetailsScreen() {
  const { t } = useTranslation();
  const { auth, timeZone } = useServices();
  const { user, driver } = useCurrentUser();
  const form = useForm({
    resolver: zodResolver(driverJoinSchema(countryOfZone(timeZone)).omit({ code: true })),
    defaultValues: { name: driver?.name, phone: driver?.phone },
  });
  const save = useSubmit(form, (details) => auth.saveDriverProfile(user.uid, details), {
    hasLanded: ({ name, phone }) => driver?.name === name && driver.phone === phone,
  });

  return (
    <FormPage title={t('account.nameAndPhone')} submit={save}>
      <DriverFields form={form} />
    </FormPage>
  );
}
