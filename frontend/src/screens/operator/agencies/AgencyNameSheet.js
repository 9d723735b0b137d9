import { zodResolver } from '@hookform/resolvers/zod';
import { agencySchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundInput, FormSheet } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useRecordSave from '../../../hooks/useRecordSave';

/** Takes the name of a new or an existing agency. */
export default function AgencyNameSheet({ title, agency, onClose }) {
  const { t } = useTranslation();
  const form = useForm({ resolver: zodResolver(agencySchema), defaultValues: agency });
  const save = useRecordSave(form, {
    id: agency.id,
    records: useCompany().agencies,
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
        enterKeyHint="done"
        onSubmitEditing={save.run}
      />
    </FormSheet>
  );
}
