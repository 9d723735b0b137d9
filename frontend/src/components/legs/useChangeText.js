import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';

/**
 * Gives a function that words one of a leg's changes. The texts speak to the driver, unless there
 * is one for the given `reader`, such as 'office'.
 */
export default function useChangeText(leg, reader = 'driver') {
  const { t } = useTranslation();
  const format = useFormat();
  return ({ kind, name, place, plate, at, was, date, oldDate, people }) =>
    t([`driver.changes.${kind}_${reader}`, `driver.changes.${kind}`], {
      context: leg?.direction,
      name: name ?? t('legs.columns.guest'),
      place,
      plate,
      time: at && format.runTime(at, leg),
      oldTime: was && format.runTime(was, leg),
      day: date && format.day(date),
      oldDay: oldDate && format.day(oldDate),
      people: people && t('common.people', { count: people }),
    });
}
