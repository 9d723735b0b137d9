import { sumOfParts } from '@kerbtime/domain/import/merge';
import { dotted, LANGUAGE_LABELS, LIMITS } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../../../context/CompanyContext';
import useFormat from '../../../../hooks/useFormat';

/** These values of a guest have another name as a list's columns. */
const COLUMN_NAMES = {
  parts: 'partySize',
  place: 'pickup',
  agencyId: 'agency',
  promisedTime: 'pickupTime',
};

/** An entry in words: `{ title, summary, origin, changes, problems, reason }`. */
export default function useEntryTexts(entry) {
  const { booking, listedAs = booking, known, values, changes, problems, reason, plans } = entry;
  const { t } = useTranslation();
  const format = useFormat();
  const { agencies } = useCompany();

  const writers = {
    parts: (parts) => parts.join(' + '),
    place: (place) => place.name,
    lang: (lang) => LANGUAGE_LABELS[lang] ?? lang,
    agencyId: (id) => agencies.find((agency) => agency.id === id)?.name,
    promisedTime: format.clock,
  };
  const written = (field, from) => from[field] && (writers[field] ?? String)(from[field]);

  function changeText(field) {
    const [before, after] = [known.values, values].map((from) => written(field, from) || '–');
    return t('imports.change', {
      field: t(`imports.fields.${COLUMN_NAMES[field] ?? field}`),
      before,
      after,
    });
  }

  function summaryOf(shown) {
    const count = sumOfParts(shown.parts);
    return dotted(
      count > 0 && t('common.people', { count }),
      shown.parts.length > 1 && written('parts', shown),
      written('place', shown) ?? booking.pickup,
      shown.promisedTime && t('imports.promised', { time: written('promisedTime', shown) }),
      written('agencyId', shown),
    );
  }

  function runsText() {
    const days = uniq([plans[0].date, plans.at(-1).date]).map((date) => format.day(date));
    return dotted(plans[0].name, days.join(' – '));
  }

  const params = {
    limit: LIMITS.partySize,
    tour: dotted(listedAs?.tour, entry.listedAs && format.day(listedAs.date)) || '–',
    guest: known && dotted(known.values.name, summaryOf(known.values)),
  };
  return {
    title: values?.name || booking.name || booking.text,
    summary: values
      ? summaryOf(values)
      : dotted(booking.date && format.day(booking.date), booking.tour),
    origin: dotted(
      values && plans && runsText(),
      booking?.status && t('imports.status', { text: booking.status }),
      booking?.sheet && t('imports.tab', { text: booking.sheet }),
    ),
    changes: changes.map(changeText).join('\n'),
    problems: problems.map((problem) => t(`imports.problems.${problem}`, params)).join('\n'),
    reason: reason && t(`imports.reasons.${reason}`),
  };
}
