import { zodResolver } from '@hookform/resolvers/zod';
import { samePlateAs, vehicleSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useCompany } from '../../../context/CompanyContext';
import useNewId from '../../../hooks/useNewId';

/** The form of a saved vehicle or, without `vehicleId`, of a new one that a `scan` may fill. */
export default function useVehicleForm({ vehicleId, scan }) {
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
