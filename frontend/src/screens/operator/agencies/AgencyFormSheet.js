import { zodResolver } from '@hookform/resolvers/zod';
import { agencyFormSchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import ContactFields from '../../../components/guests/ContactFields';
import { BoundInput, FormSheet } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useRecordSave from '../../../hooks/useRecordSave';

/** Takes the name and contact details of a new or an existing agency. */
export default function AgencyFormSheet({ title, agency, onClose }) {
  const { t } = useTranslation();
  const { company, agencies } = useCompany();
  const form = useForm({
    resolver: zodResolver(agencyFormSchema(company.country)),
    defaultValues: agency,
  });
  const save = useRecordSave(form, {
    id: agency.id,
    records: agencies,
    send: useServices().agencies.save,
    onDone: onClose,
  });

  return (
    <FormSheet title={title} submit={save} onClose={onClose}>
      <BoundInput
        control={form.control}
        name="name"
        label={t('agencies.name')}
        autoFocus
        autoCapitalize="words"
      />
      <ContactFields control={form.control} hint={t('tell.deskHint')} />
    </FormSheet>
  );
}
