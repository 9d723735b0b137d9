import { boardsAtStops } from '@kerbtime/domain/route';
import { baseLanguage, dotted, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import UnsavedTag from '../../../components/plans/UnsavedTag';
import RunStateTag from '../../../components/runs/RunStateTag';
import { Glyph, HStack, KerbCard, KerbText, VStack } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

/** Where and when a run meets. With `onPress` it leads to the run's details. */
export default function MeetingCard({ plan, isEdited, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const settings = dotted(
    t(`plans.directions.${plan.direction}`),
    t('planner.details.bufferOf', { minutes: plan.bufferMin }),
    LANGUAGE_LABELS[baseLanguage(plan.lang)] ?? LANGUAGE_LABELS.en,
  );

  return (
    <KerbCard accessibilityHint={onPress && t('planner.details.title')} onPress={onPress}>
      <HStack spread wrap>
        {plan.meetingTime && (
          <KerbText kind="figureLarge">{format.clock(plan.meetingTime)}</KerbText>
        )}
        <RunStateTag state={plan.state} />
      </HStack>
      <HStack gap="m">
        <Glyph name="flag" tone="accent" />
        <VStack grow>
          <KerbText kind="strong">{plan.meeting?.name ?? t('planner.details.missing')}</KerbText>
          {Boolean(plan.meeting?.note) && <KerbText kind="detail">{plan.meeting.note}</KerbText>}
          {plan.staysUntil && boardsAtStops(plan) && (
            <KerbText kind="detail">
              {t('planner.details.stay', { time: format.clock(plan.staysUntil) })}
            </KerbText>
          )}
          <KerbText kind="detail" tone="quiet">
            {settings}
          </KerbText>
        </VStack>
        {onPress && <Glyph name="chevron-forward" tone="quiet" size={18} />}
      </HStack>
      {isEdited && <UnsavedTag />}
    </KerbCard>
  );
}
