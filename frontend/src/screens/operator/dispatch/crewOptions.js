import { dotted } from '@kerbtime/domain/shared';

// Vehicles and drivers as options for a sheet, with their `concerns` and a `remark` beneath.

function optionOf({ value, label, icon, facts, concerns }) {
  const look = concerns.length > 0 ? { icon: 'warning', tone: 'warn' } : { icon };
  return { value, label, detail: [...facts, ...concerns].filter(Boolean).join('\n'), ...look };
}

export function vehicleOption(t, vehicle, { concerns, remark }) {
  const { id, plate, seats, makeModel } = vehicle;
  const size = dotted(t('common.seats', { count: seats }), makeModel);
  return optionOf({
    value: id,
    label: plate,
    icon: 'bus-outline',
    facts: [size, remark],
    concerns,
  });
}

export function driverOption({ id, name }, { concerns, remark }) {
  return optionOf({ value: id, label: name, icon: 'person-outline', facts: [remark], concerns });
}
