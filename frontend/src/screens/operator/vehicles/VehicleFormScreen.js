import { zodResolver } from '@hookform/resolvers/zod';
import { samePlateAs, vehicleSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundInput, FormPage, GlyphButton, KerbButton, MomentField } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useNewId from '../../../hooks/useNewId';
import useRecordSave from '../../../hooks/useRecordSave';
import DeleteVehicleSheet from './DeleteVehicleSheet';
import ScannedDocument from './ScannedDocument';

/** The form of a saved vehicle or, without `vehicleId`, of a new one that a `scan` may fill. */
function useVehicleForm({ vehicleId, scan }) {
  const newId = useNewId();
  const { vehicles } = useCompany();
  const id = vehicleId ?? newId;
  // Held from the start, as the screen outlives the vehicle's deletion by a moment.
  const [saved] = useState(() => vehicles.find((vehicle) => vehicle.id === id));
  const known = saved ?? scan?.details ?? {};

  const plate = vehicleSchema.shape.plate.refine(
    (typed) => !samePlateAs({ id, plate: typed }, vehicles),
    'fleet.plateRepeated',
  );
  const form = useForm({
    resolver: zodResolver(vehicleSchema.extend({ plate })),
    defaultValues: {
      ...known,
      plate: known.plate ?? '',
      makeModel: known.makeModel ?? '',
      seats: String(known.seats ?? ''),
      regExpiry: known.regExpiry ?? null,
      scanned: saved?.scanned ?? Boolean(scan?.details),
    },
  });
  return { id, saved, form };
}

/** The fields of a `useVehicleForm` form. */
function VehicleFields({ form: { control, setFocus } }) {
  const { t } = useTranslation();
  const { value: expiry, onChange: setExpiry } = useController({
    control,
    name: 'regExpiry',
  }).field;
  return (
    <>
      <BoundInput
        control={control}
        name="plate"
        label={t('fleet.form.plate')}
        mono
        autoCapitalize="characters"
        autoCorrect={false}
        enterKeyHint="next"
        onSubmitEditing={() => setFocus('makeModel')}
      />
      <BoundInput
        control={control}
        name="makeModel"
        label={t('fleet.form.makeModel')}
        autoCapitalize="words"
        autoCorrect={false}
        enterKeyHint="next"
        onSubmitEditing={() => setFocus('seats')}
      />
      <BoundInput
        control={control}
        name="seats"
        label={t('fleet.form.seats')}
        hint={t('fleet.form.seatsHint')}
        mono
        inputMode="numeric"
      />
      <MomentField
        mode="date"
        label={t('fleet.form.regExpiry')}
        value={expiry}
        onChange={setExpiry}
      />
      {expiry && (
        <KerbButton
          fill="none"
          size="small"
          label={t('fleet.form.noExpiry')}
          onPress={() => setExpiry(null)}
        />
      )}
    </>
  );
}

/** Adds a vehicle, by hand or from the route's `scan`, or edits the one with `vehicleId`. */
export default function VehicleFormScreen({ route }) {
  const { t } = useTranslation();
  const { fleet } = useServices();
  const { vehicleId, scan } = route.params ?? {};
  const { id, saved, form } = useVehicleForm({ vehicleId, scan });
  const [deleting, setDeleting] = useState(false);
  const [isDeleted, setDeleted] = useState(false);
  const save = useRecordSave(form, { id, records: useCompany().vehicles, send: fleet.save });

  return (
    <FormPage
      title={t(saved ? 'fleet.edit' : 'fleet.add')}
      subtitle={saved?.plate}
      actions={
        saved && (
          <GlyphButton
            icon="trash-outline"
            tone="bad"
            label={t('fleet.delete.action')}
            onPress={() => setDeleting(true)}
          />
        )
      }
      submit={save}
      unsaved={Boolean(scan?.details)}
      isOver={isDeleted}
    >
      {scan && <ScannedDocument scan={scan} />}
      <VehicleFields form={form} />
      {deleting && (
        <DeleteVehicleSheet
          vehicle={saved}
          onDeleted={() => setDeleted(true)}
          onClose={() => setDeleting(false)}
        />
      )}
    </FormPage>
  );
}
