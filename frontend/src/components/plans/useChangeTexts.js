import { coordinatesText } from '@kerbtime/domain/company';
import { guestsAt } from '@kerbtime/domain/route';
import { dotted, indexById, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import useFormat from '../../hooks/useFormat';

/** The fields that describe a whole subject, by its kind. */
const OUTLINES = {
  guest: ['partySize', 'stopId', 'phone', 'email', 'agencyId', 'reference', 'note'],
  stop: ['legId', 'pin', 'note'],
  leg: ['driverId'],
};

const byId = (items, id) => items.find((item) => item.id === id);

/** Gives a function that puts a field's value in words. Ids are looked up in the `plans`. */
function useValueText(plans) {
  const { t } = useTranslation();
  const format = useFormat();
  const { vehicles, drivers, agencies } = useCompany();
  const stops = plans.flatMap((plan) => plan.stops);
  const legs = plans.flatMap((plan) => plan.legs);
  const hotelOf = (stopId) => byId(stops, stopId)?.hotelName;
  const plateOf = (vehicleId) => byId(vehicles, vehicleId)?.plate;

  const wordings = {
    direction: (direction) => t(`plans.directions.${direction}`),
    date: format.day,
    meetingTime: format.clock,
    promisedTime: format.clock,
    meeting: ({ name, address, note }) => dotted(name, address, note),
    lang: (lang) => LANGUAGE_LABELS[lang] ?? lang,
    partySize: (count) => t('common.people', { count }),
    cancelled: (cancelled) => t(cancelled ? 'common.status.cancelled' : 'plans.changes.booked'),
    point: coordinatesText,
    pin: ({ time }) => time && format.clock(time),
    order: (stopIds) => stopIds.map(hotelOf).join(', '),
    stopId: hotelOf,
    legId: (id) => plateOf(byId(legs, id)?.vehicleId),
    vehicleId: plateOf,
    driverId: (id) => byId(drivers, id)?.name,
    agencyId: (id) => byId(agencies, id)?.name,
  };
  return (field, value) => (value === null ? null : (wordings[field] ?? String)(value));
}

/** Puts the changes of a review in words: see domain/plan/drafts/changes.js. */
export default function useChangeTexts({ saved, plan, base }) {
  const { t } = useTranslation();
  const plans = [saved, plan, base].filter(Boolean);
  const valueText = useValueText(plans);
  const guests = indexById(plans.flatMap(({ stops }) => guestsAt(stops)).reverse());

  function nameOf({ kind, id }) {
    if (kind === 'guest') return guests.get(id).name;
    if (kind === 'stop') return valueText('stopId', id);
    const isWholeRun = kind === 'run' || id === null;
    return isWholeRun ? null : (valueText('legId', id) ?? t('dispatch.vehicle'));
  }

  const subject = (change) =>
    dotted(nameOf(change), change.field && t(`plans.fields.${change.field}`));

  /** The `values` on one side of a change. */
  function side(change, values) {
    const { kind, field } = change;
    if (!values) return t('planner.remove.action', { name: nameOf(change) });
    if (field) return valueText(field, values[field]) || t('plans.changes.none');
    return dotted(...OUTLINES[kind].map((each) => valueText(each, values[each])));
  }

  function line(change) {
    const { from, to } = change;
    if (!to) return t('plans.changes.removed', { name: nameOf(change) });
    if (!from) return dotted(t('plans.changes.added', { name: nameOf(change) }), side(change, to));
    const sides = { from: side(change, from), to: side(change, to) };
    return t('plans.changes.changed', { subject: subject(change), ...sides });
  }

  return { subject, side, line };
}
