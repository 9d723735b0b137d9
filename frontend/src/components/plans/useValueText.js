import { coordinatesText } from '@kerbtime/domain/company';
import { dotted, findById, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import useFormat from '../../hooks/useFormat';

/** Gives a function that puts a field's value in words. Ids are looked up in the `plans`. */
export default function useValueText(plans) {
  const { t } = useTranslation();
  const format = useFormat();
  const { vehicles, drivers, agencies } = useCompany();
  const stops = plans.flatMap((plan) => plan.stops);
  const legs = plans.flatMap((plan) => plan.legs);
  const hotelOf = (stopId) => findById(stops, stopId)?.hotelName;
  const plateOf = (vehicleId) => findById(vehicles, vehicleId)?.plate;

  const wordings = {
    direction: (direction) => t(`plans.directions.${direction}`),
    date: format.day,
    meetingTime: format.clock,
    staysUntil: format.clock,
    promisedTime: format.clock,
    meeting: ({ name, address, note }) => dotted(name, address, note),
    lang: (lang) => LANGUAGE_LABELS[lang] ?? lang,
    partySize: (count) => t('common.people', { count }),
    cancelled: (cancelled) => t(cancelled ? 'common.status.cancelled' : 'plans.changes.booked'),
    point: coordinatesText,
    pin: ({ time }) => time && format.clock(time),
    order: (stopIds) => stopIds.map(hotelOf).join(', '),
    stopId: hotelOf,
    legId: (id) => plateOf(findById(legs, id)?.vehicleId),
    vehicleId: plateOf,
    driverId: (id) => findById(drivers, id)?.name,
    agencyId: (id) => findById(agencies, id)?.name,
  };
  return (field, value) => (value === null ? null : (wordings[field] ?? String)(value));
}
