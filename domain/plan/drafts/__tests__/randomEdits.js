import { guestsAt } from '@kerbtime/domain/route';
import { hotel } from '../../__tests__/samples.js';
import { crewEdits } from '../../dispatch/crew.js';
import { dropEdit, planRows } from '../../dispatch/rows.js';
import { addVehicleEdits, splitStopEdits } from '../../dispatch/seating.js';
import { openLegsOf } from '../../parts.js';
import { CREW_FIELDS } from '../../shapes.js';

const CREW = ['one', 'two', 'three', 'four'];

export const OFFICE = {
  vehicles: CREW.map((id) => ({ id, plate: id, seats: 80 })),
  drivers: CREW.map((id) => ({ id, name: id, active: true })),
};

/**
 * The edits of one random action on a plan, as the screens make them. Values come from short lists,
 * so that two dispatchers often choose the same, or change one back.
 */
export function randomEdits(plan, { oneOf, newId }) {
  const stop = oneOf(plan.stops);
  const guest = oneOf(guestsAt(plan.stops));
  const leg = oneOf(openLegsOf(plan));
  const rows = planRows(plan);

  const details = (values) => [{ type: 'setDetails', details: values }];
  const atStop = (type, more) => [{ type, stopId: stop.id, ...more }];
  const ofGuest = (type, more) => [{ type, guestId: guest.id, ...more }];
  const note = () => oneOf(['', 'Wheelchair', 'Child seat', 'Side door']);
  const party = (stopId) => ({ type: 'addGuest', stopId, guest: { id: newId(), name: newId() } });

  function addHotel() {
    const id = newId();
    return [{ type: 'addStop', stop: hotel(oneOf([...'abde']), { id, guests: [] }) }, party(id)];
  }
  function addVehicle() {
    const newLeg = { id: newId(), vehicleId: oneOf(CREW), driverId: oneOf(CREW) };
    const move = atStop('moveStop', { legId: newLeg.id });
    return [...addVehicleEdits(plan, newLeg, OFFICE.vehicles), ...move];
  }
  function drag() {
    const from = rows.findIndex((row) => row.stop === stop);
    return [dropEdit(rows, { from, to: oneOf([...rows.keys()]) })];
  }

  const onRun = [
    addHotel,
    () => details({ meetingTime: oneOf(['09:00', '09:30', '13:30']) }),
    () => details({ name: note(), bufferMin: oneOf([2, 3]) }),
  ];
  const onStop = [
    addVehicle,
    drag,
    () => [party(stop.id)],
    () => atStop('removeStop'),
    () => atStop('updateStop', { changes: { note: note() } }),
    () => atStop('pinStop', { time: oneOf([null, '07:50', '08:10']) }),
    () => splitStopEdits(plan, stop, newId()),
  ];
  const onGuest = [
    () => ofGuest('updateGuest', { changes: { note: note(), partySize: oneOf([1, 2, 4]) } }),
    () => ofGuest('updateGuest', { changes: { cancelled: !guest.cancelled } }),
    () => ofGuest('moveGuest', { stopId: stop.id }),
    () => ofGuest('removeGuest'),
  ];
  const onLeg = [
    () => crewEdits(plan, leg, oneOf(CREW_FIELDS), oneOf(CREW)),
    () => [{ type: 'cancelLeg', legId: leg.id }],
  ];
  return oneOf([onRun, stop ? onStop : [], guest ? onGuest : [], leg ? onLeg : []].flat())();
}
