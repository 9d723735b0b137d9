import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import UnsavedTag from '../../../components/plans/UnsavedTag';
import RunStateTag from '../../../components/runs/RunStateTag';
import useTotalsText from '../../../components/stops/useTotalsText';
import { HStack, KerbCard, KerbText, ThinRule, VStack } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

/** A saved run or a draft, which has no `state`. `isEdited` marks a run with unsaved changes. */
export default function RunListCard({ run, isEdited, showDay, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const totalsText = useTotalsText();
  const firstPickup = run.firstPickupAt && format.runTime(run.firstPickupAt, run);
  const facts = dotted(
    showDay && format.day(run.date),
    run.name && run.meetingName,
    firstPickup && t('planner.runs.firstPickup', { time: firstPickup }),
  );

  return (
    <KerbCard onPress={onPress}>
      <HStack spread wrap>
        {run.meetingTime && <KerbText kind="figureLarge">{format.clock(run.meetingTime)}</KerbText>}
        <RunStateTag state={run.state ?? 'draft'} />
      </HStack>
      <VStack gap="xs">
        <KerbText kind="subtitle">{run.name || run.meetingName || t('planner.runs.new')}</KerbText>
        {facts !== '' && (
          <KerbText kind="detail" tone="quiet">
            {facts}
          </KerbText>
        )}
        {isEdited && <UnsavedTag />}
      </VStack>
      <ThinRule />
      <KerbText kind="figureSmall" tone="quiet">
        {totalsText(run)}
      </KerbText>
    </KerbCard>
  );
}
