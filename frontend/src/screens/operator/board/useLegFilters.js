import { BOARD_STATES, narrowLegs } from '@kerbtime/domain/board';
import { dotted, groupedBy } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useFormat from '../../../hooks/useFormat';

/** A choice among `options`. It falls back to null, which is "all", when its option goes. */
function useChoice(options) {
  const [chosen, onChange] = useState(null);
  const value = options.some((option) => option.value === chosen) ? chosen : null;
  return { options, value, onChange };
}

/** A day's `run` and `state` filters, as ChipStrip's props, and the legs that each leaves. */
export default function useLegFilters(legs) {
  const { t } = useTranslation();
  const format = useFormat();

  const runs = [...groupedBy(legs, (leg) => leg.runId).values()]
    .map(([leg]) => leg)
    .sort((a, b) => a.meetingAt - b.meetingAt)
    .map((leg) => ({
      value: leg.runId,
      label: dotted(format.time(leg.meetingAt, leg), leg.runName || leg.meeting.name),
    }));
  const run = useChoice([{ value: null, label: t('board.allRuns') }, ...runs]);
  const ofRun = narrowLegs(legs, { runId: run.value });

  const byState = groupedBy(ofRun, (leg) => leg.state);
  const states = BOARD_STATES.filter((name) => byState.has(name)).map((name) => ({
    value: name,
    label: dotted(t(`common.state.${name}`), byState.get(name).length),
  }));
  const state = useChoice([
    { value: null, label: dotted(t('board.all'), ofRun.length) },
    ...states,
  ]);

  return { run, state, ofRun, shown: narrowLegs(ofRun, { state: state.value }) };
}
