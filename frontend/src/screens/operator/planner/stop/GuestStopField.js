import { isMovableStop } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { PickerField } from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';

/** Which of the plan's stops a guest waits at: their `own`, or one that is still ahead. */
export default function GuestStopField({ plan, own, value, onChange }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const stops = plan.stops.filter((stop) => stop === own || isMovableStop(stop));
  if (stops.length < 2) return null;

  function optionOf(stop) {
    const leg = plan.legs.find(({ id }) => id === stop.legId);
    const vehicle = vehicles.find(({ id }) => id === leg?.vehicleId);
    const people = t('common.people', { count: seatsNeeded([stop]) });
    return { value: stop.id, label: stop.hotelName, detail: dotted(vehicle?.plate, people) };
  }

  return (
    <PickerField
      label={t('planner.guest.stop')}
      options={stops.map(optionOf)}
      value={value}
      onChange={onChange}
    />
  );
}
