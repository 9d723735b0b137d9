import { zodResolver } from '@hookform/resolvers/zod';
import { agencySchema } from '@kerbtime/domain/company';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundInput, FailureNotice, GuardedSheet, KerbButton } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';

/** Takes the name of a new or an existing agency. */
export default function AgencyNameSheet({ title, agency, onClose }) {
  const { t } = useTranslation();
  const { agencies } = useServices();
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(agencySchema),
    defaultValues: { name: agency.name },
  });
  const save = useAction(async ({ name }) => {
    await agencies.save({ id: agency.id, name });
    onClose();
  });
  const submit = handleSubmit(save.run);
  const footer = <KerbButton label={t('common.save')} busy={save.busy} onPress={submit} />;

  return (
    <GuardedSheet title={title} footer={footer} unsaved={formState.isDirty} onClose={onClose}>
      <BoundInput
        control={control}
        name="name"
        label={t('agencies.name')}
        autoFocus
        autoCapitalize="words"
        enterKeyHint="done"
        onSubmitEditing={submit}
      />
      <FailureNotice error={save.error} />
    </GuardedSheet>
  );
}
