import { computeProblems, isEditablePlan, isSplit, planTotals } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import RoundTripRows from '../../../components/rides/RoundTripRows';
import PlanNotices from '../../../components/stops/PlanNotices';
import useTotalsText from '../../../components/stops/useTotalsText';
import BestOrderButton from '../../../components/suggestions/BestOrderButton';
import { FailureNotice, GroupTitle, HStack, KerbButton, QuickButton } from '../../../components/ui';
import useAction from '../../../hooks/useAction';
import MeetingCard from './MeetingCard';

/** Takes an unsaved run to Dispatch, so that it is reviewed and saved once, with its final times. */
function DispatchShortcut({ draft: { plan, computeWhatChanged } }) {
  const { t } = useTranslation();
  const navigation = useNavigation();

  // Dispatch needs the run's times to know which vehicles are busy.
  const goOn = useAction(async () => {
    await computeWhatChanged();
    if (navigation.isFocused()) navigation.navigate('Dispatch', { runId: plan.id });
  });

  return (
    <>
      <KerbButton
        fill="wash"
        size="small"
        icon="bus-outline"
        label={t('dispatch.open')}
        busy={goOn.busy}
        onPress={goOn.run}
      />
      <FailureNotice error={goOn.error} />
    </>
  );
}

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
        </>
      )}
      <RoundTripRows draft={draft} />
      <PlanNotices draft={draft} />
      {plan.stops.length > 0 && <GroupTitle>{totalsText(planTotals(plan))}</GroupTitle>}
      {isUnsplit && <BestOrderButton draft={draft} />}
    </>
  );
}
