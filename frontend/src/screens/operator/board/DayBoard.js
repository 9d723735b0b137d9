import { BOARD_STATES, narrowLegs } from '@kerbtime/domain/board';
import { isOpenLeg } from '@kerbtime/domain/route';
import { dotted, groupedBy } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import FirstSteps from '../../../components/company/FirstSteps';
import LiveLegCard from '../../../components/legs/LiveLegCard';
import { BlankSlate, CardList, ChipStrip, KerbButton, LiveContent } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import AttentionSummary from './AttentionSummary';
import DayFigures from './DayFigures';
import MapPreview from './MapPreview';

/** A choice among `options`. It falls back to null, which is "all", when its option goes. */
function useChoice(options) {
  const [chosen, onChange] = useState(null);
  const value = options.some((option) => option.value === chosen) ? chosen : null;
  return { options, value, onChange };
}

/** A day's `run` and `state` filters, as ChipStrip's props, and the legs that each leaves. */
function useLegFilters(legs) {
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

/** A day with no legs. A company that has never dispatched one is shown its first steps. */
function EmptyDay() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const anyLeg = useLive(useServices().board.watchAnyLeg, useCompany().company.id);
  const nothingDispatched = (
    <BlankSlate icon="bus-outline" title={t('board.empty.title')} text={t('board.empty.text')}>
      <KerbButton
        fill="wash"
        label={t('board.empty.action')}
        onPress={() => navigation.navigate('Runs')}
      />
    </BlankSlate>
  );
  return (
    <LiveContent live={anyLeg}>{([leg]) => (leg ? nothingDispatched : <FirstSteps />)}</LiveContent>
  );
}

/** Whether a filter has more than one option besides "all". */
const offersChoice = (filter) => filter.options.length > 2;

/** One day's legs under their figures. Today's also has the attention list and the map. */
export default function DayBoard({ legs, isToday }) {
  const navigation = useNavigation();
  const { run, state, ofRun, shown } = useLegFilters(legs);
  const open = useCallback((legId) => navigation.navigate('LegDetail', { legId }), [navigation]);

  const overview = (
    <>
      {isToday && <AttentionSummary showsAllClear={legs.some(isOpenLeg)} />}
      {offersChoice(run) && <ChipStrip {...run} />}
      {legs.length > 0 && <DayFigures legs={ofRun} />}
      {isToday && <MapPreview legs={ofRun} fitKey={run.value} />}
      {offersChoice(state) && <ChipStrip {...state} />}
      {legs.length === 0 && <EmptyDay />}
    </>
  );
  return (
    <CardList
      data={shown}
      renderItem={({ item }) => <LiveLegCard leg={item} onOpen={open} />}
      ListHeaderComponent={overview}
    />
  );
}
