import { guestsAt } from '@kerbtime/domain/route';
import { dotted, indexById } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useValueText from './useValueText';

/** The fields that describe a whole subject, by its kind. */
const OUTLINES = {
  guest: ['partySize', 'stopId', 'phone', 'email', 'agencyId', 'reference', 'note'],
  stop: ['legId', 'pin', 'note'],
  leg: ['driverId'],
};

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
