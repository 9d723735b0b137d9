import { describe, expect, test } from 'vitest';
import { aLeg } from '../../../route/__tests__/samples.js';
import { registrationWarning, vehicleDuty } from '../status.js';
import { samePlateAs, vehicleSchema } from '../vehicle.js';

const parse = (fields) => vehicleSchema.safeParse({ plate: 'K 4821', seats: 8, ...fields });

describe('a vehicle', () => {
  test('is stored the same however its plate and seats were typed', () => {
    expect(parse({ plate: ' k\u00a0 4821 ', seats: ' 8' }).data).toEqual(parse().data);
  });

  test.each(['', 'K', '--', 'ABCDEFG 12345'])('cannot have the plate "%s"', (plate) => {
    expect(parse({ plate }).error.issues[0].message).toBe('fleet.plateLength');
  });

  test.each([0, 81, 8.5, '', 'eight', '8+1', null])('cannot have %j seats', (seats) => {
    expect(parse({ seats }).error.issues[0].message).toBe('fleet.seatsRange');
  });
});

describe('a repeated plate', () => {
  const fleet = [{ id: 'van', plate: 'AB-123-CD' }];

  test('is found whatever its spaces and dashes', () => {
    expect(samePlateAs({ id: 'new', plate: 'ab 123cd' }, fleet)).toBe(fleet[0]);
  });

  test('is not the vehicle’s own', () => {
    expect(samePlateAs(fleet[0], fleet)).toBeNull();
  });
});

describe('status', () => {
  test.each([
    [['done', 'cancelled'], 'free'],
    [['done', 'dispatched'], 'assigned'],
    [['dispatched', 'in_progress'], 'onRoad'],
  ])('a vehicle whose legs are %j is %s', (states, duty) => {
    const legs = states.map((state) => aLeg({ state, vehicleId: 'van' }));
    expect(vehicleDuty({ id: 'van' }, legs)).toBe(duty);
  });

  test('another vehicle’s leg leaves it free', () => {
    expect(vehicleDuty({ id: 'van' }, [aLeg({ vehicleId: 'coach' })])).toBe('free');
  });

  test.each([
    ['2027-01-07', 'expired'],
    ['2027-01-08', 'expiring'],
    ['2027-02-07', 'expiring'],
    ['2027-02-08', null],
    [null, null],
  ])('on 8 January, a registration until %s warns %s', (regExpiry, warning) => {
    expect(registrationWarning({ regExpiry }, '2027-01-08')).toBe(warning);
  });
});
