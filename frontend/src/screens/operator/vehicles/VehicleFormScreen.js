import { zodResolver } from '@hookform/resolvers/zod';
import { samePlateAs, vehicleSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  ActionFooter,
  BoundInput,
  GlyphButton,
  KerbButton,
  LeaveGuard,
  MomentField,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import useNewId from '../../../hooks/useNewId';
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
export default function VehicleFormScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { fleet } = useServices();
  const { vehicleId, scan } = route.params ?? {};
  const { id, saved, form } = useVehicleForm({ vehicleId, scan });
  const [deleting, setDeleting] = useState(false);
  const unsaved = form.formState.isDirty || Boolean(scan?.details);

  async function store(vehicle) {
    await fleet.save({ ...vehicle, id });
    navigation.goBack();
  }
  const save = useAction(form.handleSubmit(store));

  return (
    <ScrollPage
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
      footer={<ActionFooter action={save} label={t('common.save')} />}
    >
      {scan && <ScannedDocument scan={scan} />}
      <VehicleFields form={form} />
      {deleting && <DeleteVehicleSheet vehicle={saved} onClose={() => setDeleting(false)} />}
      <LeaveGuard when={unsaved && !save.busy && !deleting} />
    </ScrollPage>
  );
}
