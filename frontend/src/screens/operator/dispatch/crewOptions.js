import { dotted } from '@kerbtime/domain/shared';

// Vehicles and drivers as options for a sheet, with their `concerns` and a `remark` beneath.

function optionOf(t, { value, label, icon, size }, { concerns, remark }) {
  const isFree = concerns.length === 0 && !remark;
  const lines = [dotted(size, isFree && t('replan.availability.free')), remark, ...concerns];
  const look = concerns.length > 0 ? { icon: 'warning', tone: 'warn' } : { icon };
  return { value, label, detail: lines.filter(Boolean).join('\n'), ...look };
}

export function vehicleOption(t, { id, plate, seats, makeModel }, about) {
  const size = dotted(t('common.seats', { count: seats }), makeModel);
  return optionOf(t, { value: id, label: plate, icon: 'bus-outline', size }, about);
}

export const driverOption = (t, { id, name }, about) =>
  optionOf(t, { value: id, label: name, icon: 'person-outline' }, about);
