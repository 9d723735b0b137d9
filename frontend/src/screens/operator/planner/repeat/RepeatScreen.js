import { isSplit } from '@kerbtime/domain/plan';
import { dayPlus, dotted } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  FailureNotice,
  KerbButton,
  NoticeBox,
  ScrollPage,
  SwitchField,
} from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { useServices } from '../../../../context/ServicesContext';
import useFormat from '../../../../hooks/useFormat';
import useLive from '../../../../hooks/useLive';
import DaysField from './DaysField';
import useRepeat from './useRepeat';

/** Names those of the `dates` that have such a run already. */
function TakenDaysNotice({ plan, dates }) {
  const { t } = useTranslation();
  const format = useFormat();
  const days = { from: dates[0], to: dates.at(-1) };
  const runs =
    useLive(useServices().board.watchRunsOfDays, useCompany().company.id, days).data ?? [];
  const alike = runs.filter(
    (run) =>
      run.name === plan.name && run.meetingTime === plan.meetingTime && run.state !== 'cancelled',
  );
  const taken = dates.filter((date) => alike.some((run) => run.date === date));
  if (taken.length === 0) return null;
  return (
    <NoticeBox
      tone="warn"
      text={t('planner.repeat.taken', { days: dotted(...taken.map((day) => format.day(day))) })}
    />
  );
}

/** The copies that could not be saved, and why. Each keeps its draft. */
function FailedPage({ failed, onDone }) {
  const { t } = useTranslation();
  const format = useFormat();
  return (
    <ScrollPage
      title={t('planner.repeat.title')}
      footer={<KerbButton label={t('common.done')} onPress={onDone} />}
    >
      <NoticeBox text={t('planner.repeat.failed')} />
      {failed.map(({ plan, error }) => (
        <NoticeBox
          key={plan.id}
          tone="bad"
          title={dotted(format.day(plan.date), format.clock(plan.meetingTime))}
          text={format.error(error)}
        />
      ))}
    </ScrollPage>
  );
}

/** Copies a run to several days, if wanted with its guests, crews and returns. */
export default function RepeatScreen({ navigation, draft: { plan, saved, dirty } }) {
  const { t } = useTranslation();
  const { company, today } = useCompany();
  const [dates, setDates] = useState([]);
  const [wanted, setWanted] = useState({ withGuests: false, withCrews: false, withReturns: false });
  const returns = useLive(useServices().runs.watchReturns, company.id, plan.id).data ?? [];
  const repeat = useRepeat(plan, { dates, ...wanted });
  if (repeat.failed.length > 0)
    return <FailedPage failed={repeat.failed} onDone={navigation.goBack} />;

  const choice = (name) => ({
    value: wanted[name],
    onChange: (value) => setWanted({ ...wanted, [name]: value }),
  });
  const isUnsaved = dirty || !saved;
  const whenSaved = wanted.withCrews ? 'planner.repeat.dispatches' : 'planner.repeat.saves';
  const footer = (
    <>
      <FailureNotice error={repeat.error} />
      <KerbButton
        label={t('planner.repeat.action', { count: dates.length })}
        disabled={dates.length === 0}
        busy={repeat.busy}
        onPress={repeat.run}
      />
    </>
  );

  return (
    <ScrollPage title={t('planner.repeat.title')} subtitle={plan.name} footer={footer}>
      <DaysField
        first={plan.date < today ? today : dayPlus(plan.date, 1)}
        value={dates}
        onChange={(days) => setDates(days.filter((day) => day >= today))}
      />
      {dates.length > 0 && !repeat.busy && <TakenDaysNotice plan={plan} dates={dates} />}
      <SwitchField
        label={t('planner.repeat.guests')}
        hint={t(isUnsaved ? 'planner.repeat.saveFirst' : 'planner.repeat.guestsHint')}
        disabled={isUnsaved}
        {...choice('withGuests')}
      />
      {isSplit(plan) && <SwitchField label={t('returns.sameCrews')} {...choice('withCrews')} />}
      {returns.some(({ state }) => state !== 'cancelled') && (
        <SwitchField label={t('planner.repeat.returns')} {...choice('withReturns')} />
      )}
      <NoticeBox text={t(wanted.withGuests ? whenSaved : 'planner.repeat.drafts')} />
    </ScrollPage>
  );
}
