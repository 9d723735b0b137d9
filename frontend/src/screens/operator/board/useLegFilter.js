import { narrowLegs } from '@kerbtime/domain/board';
import { runTitleOfLeg } from '@kerbtime/domain/route';
import { dotted, groupedBy } from '@kerbtime/domain/shared';
import { sortBy } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useFormat from '../../../hooks/useFormat';

/**
 * The ways to narrow a day's legs, to one state or to one run. Gives the `options`, each with its
 * `legs`, the `chosen` one, and `choose`. The choice falls back to all when its option goes.
 */
export default function useLegFilter(legs) {
  const { t } = useTranslation();
  const format = useFormat();
  const [value, choose] = useState(null);

  function optionsBy(field, ordered, labelOf) {
    const groups = [...groupedBy(ordered, (leg) => leg[field])];
    if (groups.length < 2) return [];
    return groups.map(([key, [first]]) => ({
      value: key,
      label: labelOf(first),
      legs: narrowLegs(legs, { [field]: key }),
    }));
  }
  const stateLabel = (leg) => t(`common.state.${leg.state}`);
  const runLabel = (leg) => dotted(format.time(leg.meetingAt, leg), runTitleOfLeg(leg));

  const all = { value: null, label: t('board.all'), legs };
  const options = [
    all,
    ...optionsBy('state', legs, stateLabel),
    ...optionsBy('runId', sortBy(legs, ['meetingAt']), runLabel),
  ];
  return { options, chosen: options.find((option) => option.value === value) ?? all, choose };
}
