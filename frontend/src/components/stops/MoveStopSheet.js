import { openLegsOf, stepEdit, stopsOfLeg } from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { OptionSheet } from '../ui';
import { MOVE_STEPS } from './moves';

/** Moves a stop without dragging: up, down, or to another of the run's vehicles. */
export default function MoveStopSheet({ draft: { plan, edit }, stop, onClose }) {
  const { t } = useTranslation();
  const fleet = indexById(useCompany().vehicles);

  function stepOption([name, step]) {
    const move = stepEdit(plan, stop, step);
    return {
      value: name,
      label: t(`planner.move.${name}`),
      icon: `arrow-${name}`,
      disabled: !move,
      move,
    };
  }

  function legOption(leg) {
    const { plate, seats } = fleet.get(leg.vehicleId);
    const taken = seatsNeeded([...stopsOfLeg(plan, leg.id), stop]);
    const fits = taken <= seats;
    return {
      value: leg.id,
      label: t('planner.move.toVehicle', { plate }),
      detail: t('planner.move.seatsAfter', { taken, seats }),
      icon: fits ? 'bus-outline' : 'warning',
      tone: fits ? 'info' : 'bad',
      move: { type: 'moveStop', stopId: stop.id, legId: leg.id },
    };
  }

  const otherLegs = openLegsOf(plan).filter(
    (leg) => leg.id !== stop.legId && fleet.has(leg.vehicleId),
  );
  const options = [...Object.entries(MOVE_STEPS).map(stepOption), ...otherLegs.map(legOption)];
  const pick = (value) => edit(options.find((option) => option.value === value).move);
  return <OptionSheet title={stop.hotelName} options={options} onPick={pick} onClose={onClose} />;
}
