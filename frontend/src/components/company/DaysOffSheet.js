import { zodResolver } from '@hookform/resolvers/zod';
import { periodSchema } from '@kerbtime/domain/company';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import useSubmit from '../../hooks/useSubmit';
import { BoundField, FormSheet, KerbText, MomentField } from '../ui';

/** Asks for a period in which a vehicle or driver is off, and hands it to `onSave`. */
export default function DaysOffSheet({ name, onSave, onClose }) {
  const { t } = useTranslation();
  const { today } = useCompany();
  const form = useForm({
    resolver: zodResolver(periodSchema),
    defaultValues: { from: today, to: today },
  });
  const { control, getValues, setValue } = form;
  const first = useController({ control, name: 'from' }).field;
  const submit = useSubmit(form, onSave, { onDone: onClose });

  function setFirstDay(date) {
    first.onChange(date);
    if (getValues('to') < date) setValue('to', date);
  }

  return (
    <FormSheet title={t('fleet.daysOff.title', { name })} submit={submit} onClose={onClose}>
      <MomentField
        mode="date"
        label={t('fleet.daysOff.from')}
        value={first.value}
        onChange={setFirstDay}
      />
      <BoundField
        as={MomentField}
        mode="date"
        control={control}
        name="to"
        label={t('fleet.daysOff.to')}
      />
      <KerbText kind="detail" tone="quiet">
        {t('fleet.daysOff.hint')}
      </KerbText>
    </FormSheet>
  );
}
