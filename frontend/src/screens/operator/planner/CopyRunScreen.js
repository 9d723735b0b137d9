import { copyRunEdits } from '@kerbtime/domain/plan';
import { dayPlus } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { DaySwitcher, FieldFrame, KerbButton, ScrollPage } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useDrafts from '../../../hooks/useDrafts';
import MeetingCard from './MeetingCard';

/** Starts a draft on another day with this run's details and hotels. */
export default function CopyRunScreen({ navigation, draft: { plan } }) {
  const { t } = useTranslation();
  const { newId } = useServices();
  const { today, places } = useCompany();
  const { startDraft } = useDrafts();
  const [date, setDate] = useState(dayPlus(plan.date < today ? today : plan.date, 1));

  function copy() {
    const runId = startDraft({ date, edits: copyRunEdits(plan, { places, newId }) });
    navigation.popTo('Planner', { runId });
  }

  return (
    <ScrollPage
      title={t('planner.copy.title')}
      subtitle={plan.name}
      footer={<KerbButton label={t('planner.copy.action')} onPress={copy} />}
    >
      <MeetingCard plan={plan} />
      <FieldFrame label={t('planner.details.date')} hint={t('planner.copy.hint')}>
        <DaySwitcher date={date} today={today} onChange={setDate} />
      </FieldFrame>
    </ScrollPage>
  );
}
