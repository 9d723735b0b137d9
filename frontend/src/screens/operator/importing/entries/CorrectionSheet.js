import { zodResolver } from '@hookform/resolvers/zod';
import { correctionSchema, dividedFurther, sumOfParts } from '@kerbtime/domain/import/merge';
import { LIMITS, pickFields } from '@kerbtime/domain/shared';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import GuestNameField from '../../../../components/guests/GuestNameField';
import PlaceChoice from '../../../../components/places/PlaceChoice';
import {
  BoundField,
  BoundInput,
  CountField,
  GuardedSheet,
  HStack,
  KerbButton,
  KerbText,
  QuickButton,
} from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';

const TYPED_FIELDS = ['name', 'parts', 'phone', 'reference', 'note'];

/** Lets the dispatcher pick another place for one booking than the hotel that the list names. */
function PickupField({ value, listedName, onChange, ...field }) {
  const { t } = useTranslation();
  return (
    <PlaceChoice
      label={t('imports.fields.pickup')}
      text={value?.name ?? listedName}
      placeholder={t('common.choose')}
      onPick={onChange}
      {...field}
    />
  );
}

/** A booking's size, which the dispatcher can divide into parties that may ride apart. */
function PartsField({ control }) {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name: 'parts' });
  const { value: parts, onChange } = field;
  const people = sumOfParts(parts);
  const isDivided = parts.length > 1;
  const resize = (index, size) => onChange(parts.map((own, at) => (at === index ? size : own)));
  const action = (words, next) => <QuickButton label={t(words)} onPress={() => onChange(next)} />;

  return (
    <>
      {parts.map((size, index) => (
        <CountField
          key={index}
          label={
            isDivided
              ? t('imports.party.part', { number: index + 1 })
              : t('planner.guest.partySize')
          }
          min={1}
          max={Math.max(size, LIMITS.partySize)}
          value={size}
          error={fieldState.error?.[index]?.message}
          onChange={(next) => resize(index, next)}
        />
      ))}
      {isDivided && <KerbText kind="detailStrong">{t('imports.party.total', { people })}</KerbText>}
      {people > 1 && (
        <HStack wrap>
          {people > parts.length && action('imports.party.divide', dividedFurther(parts))}
          {isDivided && action('imports.party.join', [people])}
        </HStack>
      )}
    </>
  );
}

/** Corrects one booking. Its `place` stays null while the list's own hotel is to be used. */
export default function CorrectionSheet({ entry, near, above, below, onSave, onClose }) {
  const { t } = useTranslation();
  const { country } = useCompany().company;
  const { booking, values, kind, problems } = entry;
  const isHeldBack = kind === 'leftOut' || problems.includes('waiting');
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
          label={t(isHeldBack ? 'imports.decisions.include' : 'common.done')}
          onPress={save}
        />
      }
      onClose={onClose}
    >
      {above}
      <GuestNameField control={control} />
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
