import { zodResolver } from '@hookform/resolvers/zod';
import { correctionSchema } from '@kerbtime/domain/import/merge';
import { pickFields } from '@kerbtime/domain/shared';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundField, BoundInput, GuardedSheet, KerbButton } from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import PartsField from './PartsField';
import PickupField from './PickupField';

const TYPED_FIELDS = ['name', 'parts', 'phone', 'reference', 'note'];

/** Corrects one booking. Its `place` stays null while the list's own hotel is to be used. */
export default function CorrectionSheet({ entry, near, above, below, onSave, onClose }) {
  const { t } = useTranslation();
  const { country } = useCompany().company;
  const { booking, values, kind } = entry;
  const needsPlace = !values.place && !booking.pickup;
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(correctionSchema({ country, needsPlace })),
    defaultValues: { ...pickFields(values, TYPED_FIELDS), place: null },
  });
  const save = handleSubmit(({ place, ...typed }) =>
    onSave({ ...typed, ...(place && { place }), cancelled: false }),
  );

  return (
    <GuardedSheet
      title={t('imports.booking')}
      unsaved={formState.isDirty}
      footer={
        <KerbButton
          label={t(kind === 'leftOut' ? 'imports.decisions.include' : 'common.done')}
          onPress={save}
        />
      }
      onClose={onClose}
    >
      {above}
      <BoundInput
        control={control}
        name="name"
        label={t('planner.guest.name')}
        autoCapitalize="words"
        autoCorrect={false}
      />
      <BoundField
        as={PickupField}
        control={control}
        name="place"
        listedName={values.place?.name ?? booking.pickup}
        near={near}
      />
      <PartsField control={control} />
      <BoundInput control={control} name="phone" label={t('planner.guest.phone')} inputMode="tel" />
      <BoundInput
        control={control}
        name="reference"
        label={t('planner.guest.reference')}
        autoCorrect={false}
      />
      <BoundInput multiline control={control} name="note" label={t('planner.guest.note')} />
      {below}
    </GuardedSheet>
  );
}
