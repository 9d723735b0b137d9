import {
  applyEdits,
  emptyReturn,
  hasRoomFor,
  isSplit,
  meetsInThePast,
  otherReturns,
  planTotals,
} from '@kerbtime/domain/plan';
import { findGuest } from '@kerbtime/domain/route';
import { dotted, refusal } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { sortBy } from 'es-toolkit';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  FailureNotice,
  Glyph,
  KerbButton,
  LeaveGuard,
  LinkRow,
  LiveContent,
  MomentField,
  PageFrame,
  RowGroup,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import useFormat from '../../../hooks/useFormat';
import useNewId from '../../../hooks/useNewId';
import useReturnMove from './useReturnMove';

function ReturnRow({ plan, guest, isChosen, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const hasRoom = hasRoomFor(plan, guest, useCompany().vehicles);
  const people = t('common.people', { count: planTotals(plan).peopleCount });
  return (
    <LinkRow
      icon="return-down-back"
      title={t('returns.returnAt', { time: format.clock(plan.meetingTime) })}
      detail={dotted(plan.name, hasRoom ? people : t('returns.change.full'))}
      disabled={!hasRoom}
      aria-selected={isChosen}
      trailing={isChosen && <Glyph name="checkmark" tone="accent" />}
      onPress={onPress}
    />
  );
}

function ReturnChoice({ ride, plans }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { now } = useCompany();
  const id = useNewId();
  const move = useReturnMove(ride);
  const [choice, setChoice] = useState(null);
  const pickup = plans.find((plan) => plan.id === ride.plan.returnOf);
  const others = otherReturns(ride, plans);
  const made = choice?.plan.id === id ? applyEdits(choice.plan, choice.edits) : null;
  const hasPassed = made !== null && meetsInThePast(made, pickup, now());
  const choose = (chosen) => !move.busy && setChoice(chosen);

  // Leaving waits for the render that turns LeaveGuard off.
  useEffect(() => {
    if (!move.done) return;
    if (isSplit(choice.plan)) navigation.goBack();
    else navigation.replace('Dispatch', { runId: choice.plan.id });
  }, [move.done, choice, navigation]);

  const present = t('returns.returnAt', { time: format.clock(ride.plan.meetingTime) });
  const footer = (
    <>
      <FailureNotice error={move.error} />
      <KerbButton
        label={t('returns.change.action')}
        disabled={!choice || hasPassed}
        busy={move.busy}
        onPress={() => move.run(choice)}
      />
    </>
  );
  return (
    <ScrollPage
      title={t('returns.change.title')}
      subtitle={dotted(ride.guest.name, present)}
      footer={footer}
    >
      {others.length > 0 && (
        <RowGroup>
          {sortBy(others, ['meetingAt']).map((plan) => (
            <ReturnRow
              key={plan.id}
              plan={plan}
              guest={ride.guest}
              isChosen={choice?.plan === plan}
              onPress={() => choose({ plan, edits: [] })}
            />
          ))}
        </RowGroup>
      )}
      <MomentField
        mode="time"
        label={t('returns.change.newAt')}
        error={hasPassed ? 'returns.timePassed' : undefined}
        value={made?.meetingTime ?? null}
        onChange={(meetingTime) =>
          choose(emptyReturn(pickup, { id, meetingTime, meeting: ride.plan.meeting }))
        }
      />
      <LeaveGuard busy={move.busy} />
    </ScrollPage>
  );
}

/** Moves a guest of a return to an earlier or later one, which may be new. */
export default function ChangeReturnScreen({ route: { params } }) {
  const { t } = useTranslation();
  const roundTrip = useAnswer(useServices().runs.loadRoundTrip, params);
  const plan = roundTrip.data?.find(({ id }) => id === params.runId);
  const found = plan && findGuest(plan.stops, params.guestId);
  if (found) return <ReturnChoice ride={{ plan, ...found }} plans={roundTrip.data} />;

  const error = roundTrip.data ? refusal('common.notFound') : roundTrip.error;
  return (
    <PageFrame title={t('returns.change.title')}>
      <LiveContent live={{ ...roundTrip, error }} />
    </PageFrame>
  );
}
