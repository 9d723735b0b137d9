import { computeProblems, isEditablePlan, isSplit, planTotals } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import PlanNotices from '../../../components/stops/PlanNotices';
import useTotalsText from '../../../components/stops/useTotalsText';
import BestOrderButton from '../../../components/suggestions/BestOrderButton';
import { GroupTitle, HStack, QuickButton } from '../../../components/ui';
import DispatchShortcut from './DispatchShortcut';
import MeetingCard from './MeetingCard';

/** What the planner shows above its stops. `open` goes to one of the run's other screens. */
export default function PlannerHeader({ draft, open }) {
  const { plan } = draft;
  const { t } = useTranslation();
  const totalsText = useTotalsText();
  const isEditable = isEditablePlan(plan);
  const isUnsplit = !isSplit(plan);
  const canSkipSave = draft.dirty && isUnsplit && computeProblems(plan).length === 0;

  return (
    <>
      <MeetingCard
        plan={plan}
        isEdited={draft.dirty && draft.saved !== null}
        onPress={isEditable ? () => open('RunDetails') : undefined}
      />
      {isEditable && (
        <>
          <HStack wrap>
            <QuickButton icon="add" label={t('planner.addStop')} onPress={() => open('AddStop')} />
            <QuickButton
              icon="document-text-outline"
              label={t('planner.import')}
              onPress={() => open('Import')}
            />
          </HStack>
          {canSkipSave && <DispatchShortcut draft={draft} />}
          <PlanNotices draft={draft} />
        </>
      )}
      {plan.stops.length > 0 && <GroupTitle>{totalsText(planTotals(plan))}</GroupTitle>}
      {isUnsplit && <BestOrderButton draft={draft} />}
    </>
  );
}
