import { awaitsLinksOf, planTotals } from '@kerbtime/domain/plan';
import { finding } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useDraftStore } from '../../context/DraftContext';
import { useToast } from '../../context/ToastContext';
import useRunText from '../runs/useRunText';
import useTotalsText from '../stops/useTotalsText';
import { FailureNotice, HStack, KerbButton, KerbText } from '../ui';
import SaveReviewSheet from './SaveReviewSheet';
import useSaveFlow from './useSaveFlow';

/**
 * Saves a run's draft, after showing whatever the dispatcher should know first. Children go beside
 * the button. Above them is why the save failed, or else the screen's `timingError`. `ownProblems`
 * and `onSaved` are those of `useSaveFlow`.
 */
export default function SaveRunButton({
  runId,
  label,
  timingError,
  disabled,
  ownProblems = () => [],
  onSaved,
  children,
}) {
  const { t } = useTranslation();
  const totalsText = useTotalsText();
  const navigation = useNavigation();
  const toast = useToast();
  const runText = useRunText();
  const { draftOf, views } = useDraftStore();
  const draft = draftOf(runId);

  const unsavedSources = () =>
    views()
      .filter((source) => awaitsLinksOf(draft.get(), source))
      .map(({ plan }) => finding('plans.saveFirst', { run: runText(plan) }));

  // A draft outlasts its screen, so the dispatcher may go elsewhere while it is being saved.
  function onFailed() {
    if (!navigation.isFocused()) toast(t('common.saveUnfinished'));
  }
  const flow = useSaveFlow(draft, {
    ownProblems: (plan) => [...unsavedSources(), ...ownProblems(plan)],
    onSaved,
    onFailed,
  });

  return (
    <>
      {!flow.review && <FailureNotice error={flow.error ?? timingError} />}
      <HStack wrap>
        {children}
        <KerbButton grow label={label} busy={flow.busy} disabled={disabled} onPress={flow.save} />
      </HStack>
      {flow.review && (
        <SaveReviewSheet flow={flow} title={t('plans.review.title')}>
          <KerbText tone="quiet">{totalsText(planTotals(flow.review.plan))}</KerbText>
        </SaveReviewSheet>
      )}
    </>
  );
}
