import { zodResolver } from '@hookform/resolvers/zod';
import { driverJoinSchema } from '@kerbtime/domain/company';
import { countryOfZone } from '@kerbtime/domain/shared';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import CodeInput from '../../../components/company/CodeInput';
import EntryPage from '../../../components/company/EntryPage';
import DriverFields from '../../../components/driver/DriverFields';
import { NoticeBox } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useSubmit from '../../../hooks/useSubmit';

/** Joins a company by its code. My runs replaces this screen once the driver's record arrives. */
export default function DriverJoinScreen() {
  const { t } = useTranslation();
  const { team, timeZone } = useServices();
  const form = useForm({
    resolver: zodResolver(driverJoinSchema(countryOfZone(timeZone))),
    defaultValues: { code: '', name: '', phone: '' },
  });

  function showBesideCode(error) {
    if (error.reason !== 'team.codeNotFound') throw error;
    form.setError('code', { message: error.reason }, { shouldFocus: true });
  }
  const join = useSubmit(form, (driver) => team.joinCompany(driver).catch(showBesideCode));

  return (
    <EntryPage title={t('team.join.title')} submit={join} label={t('team.join.submit')}>
      <CodeInput
        control={form.control}
        label={t('team.code.title')}
        hint={t('team.join.codeHint')}
        enterKeyHint="next"
        onSubmitEditing={() => form.setFocus('name')}
      />
      <DriverFields form={form} />
      <NoticeBox icon="location-outline" text={t('team.join.privacy')} />
    </EntryPage>
  );
}
