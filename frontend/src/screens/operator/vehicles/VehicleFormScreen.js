import { zodResolver } from '@hookform/resolvers/zod';
import { samePlateAs, vehicleSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import DaysOff from '../../../components/company/DaysOff';
import {
  BoundField,
  BoundInput,
  FormPage,
  GlyphButton,
  MomentField,
  PickerField,
} from '../../../components/ui';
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
      usualDriverId: known.usualDriverId ?? null,
      scanned: saved?.scanned ?? Boolean(scan?.details),
    },
  });
  return { id, saved, form };
}

/** The fields of a `useVehicleForm` form. */
function VehicleFields({ form: { control, setFocus } }) {
  const { t } = useTranslation();
  const { drivers } = useCompany();
  const driverOptions = [
    { value: null, label: t('fleet.form.noUsualDriver') },
    ...drivers.map(({ id, name }) => ({ value: id, label: name })),
  ];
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
      <BoundField
        as={MomentField}
        control={control}
        name="regExpiry"
        mode="date"
        label={t('fleet.form.regExpiry')}
        clearLabel={t('fleet.form.noExpiry')}
      />
      {drivers.length > 0 && (
        <BoundField
          as={PickerField}
          control={control}
          name="usualDriverId"
          label={t('fleet.form.usualDriver')}
          hint={t('fleet.form.usualDriverHint')}
          options={driverOptions}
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
  const { vehicles } = useCompany();
  const latest = vehicles.find((vehicle) => vehicle.id === vehicleId);
  const save = useRecordSave(form, { id, records: vehicles, send: fleet.save });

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
      {latest && <DaysOff collection="vehicles" member={latest} />}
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
