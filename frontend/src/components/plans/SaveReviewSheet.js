import { awaitedVehicles, routingFailures, stopsOfLeg } from '@kerbtime/domain/plan';
import { outFromMeeting } from '@kerbtime/domain/route';
import { clockInZone, groupedBy } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../context/ServicesContext';
import useFormat from '../../hooks/useFormat';
import {
  FailureNotice,
  GroupTitle,
  KerbButton,
  KerbText,
  NoticeBox,
  ScrollSheet,
  VStack,
} from '../ui';
import ClashNotice from './ClashNotice';
import ConflictChoices from './ConflictChoices';
import FindingList from './FindingList';
import ShortList from './ShortList';
import useChangeTexts from './useChangeTexts';
import VehicleArrival from './VehicleArrival';

const changeKey = ({ stop, told }) => [stop.id, told.pickupTime, told.hotelName].join();

/** Whose told time or place a save would change, by stop. */
function ToldChangeList({ plan, changes }) {
  const { t } = useTranslation();
  const format = useFormat();
  if (changes.length === 0) return null;

  const fromTo = (from, to) => (from === to ? to : t('plans.review.fromTo', { from, to }));
  return (
    <>
      <GroupTitle>{t('plans.review.told', { count: changes.length })}</GroupTitle>
      {[...groupedBy(changes, changeKey)].map(([key, group]) => {
        const [{ stop, told }] = group;
        return (
          <VStack key={key}>
            <KerbText kind="strong">{group.map(({ guest }) => guest.name).join(', ')}</KerbText>
            <KerbText kind="detail" tone="quiet">
              {fromTo(told.hotelName, stop.hotelName)}
            </KerbText>
            <KerbText kind="figure" tone="warn">
              {fromTo(format.runTime(told.pickupTime, plan), format.runTime(stop.pickupTime, plan))}
            </KerbText>
          </VStack>
        );
      })}
    </>
  );
}

/** The time that a stop's own is counted from: its timed neighbour's, or else the meeting's. */
function clockBeside(plan, stop) {
  const stops = outFromMeeting(plan, stopsOfLeg(plan, stop.legId));
  const timed = stops
    .slice(0, stops.indexOf(stop))
    .findLast(({ pickupTime }) => pickupTime !== null);
  return timed ? clockInZone(timed.pickupTime, plan) : plan.meetingTime;
}

/** Asks, one stop at a time, for the times that routing could not give. */
function UntimedStops({ flow, problems }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { MomentPicker } = useServices();
  const [isPicking, setPicking] = useState(false);
  const { plan } = flow.review;
  // Stops further out count from a pin, so the one nearest the meeting is asked for first.
  const { stopId, name } = outFromMeeting(plan, problems)[0].params;
  const stop = plan.stops.find(({ id }) => id === stopId);

  return (
    <>
      <NoticeBox
        tone="bad"
        title={t('plans.review.untimed', { count: problems.length })}
        text={routingFailures(plan).map(format.error).join('\n') || null}
      />
      <KerbButton
        icon="pin-outline"
        label={t('plans.review.pinAt', { name })}
        disabled={flow.busy}
        onPress={() => setPicking(true)}
      />
      {isPicking && (
        <MomentPicker
          title={t('planner.time.title', { context: plan.direction })}
          mode="time"
          value={clockBeside(plan, stop)}
          onPick={(time) => flow.amend([{ type: 'pinStop', stopId, time }])}
          onClose={() => setPicking(false)}
        />
      )}
    </>
  );
}

const lacksOnlyTimes = ({ conflicts, problems }) =>
  conflicts.length === 0 &&
  problems.length > 0 &&
  problems.every(({ reason }) => reason === 'plans.stopLacksTime');

/** The vehicle whose arrival the dispatcher must give before the times mean anything, if any. */
const vehicleToAskAbout = (plan) =>
  awaitedVehicles(plan).find(({ source }) => source === 'unknown');

function SaveReviewButtons({ flow, tone }) {
  const { t } = useTranslation();
  const { review, busy } = flow;
  const hasClashes = review.clashes.length > 0;

  if (lacksOnlyTimes(review)) {
    return (
      <KerbButton fill="wash" label={t('common.retry')} busy={busy} onPress={flow.reviewAgain} />
    );
  }
  if (review.problems.length > 0 || review.conflicts.length > 0 || vehicleToAskAbout(review.plan)) {
    return (
      <KerbButton fill="wash" label={t('plans.review.back')} busy={busy} onPress={flow.close} />
    );
  }
  return (
    <>
      {hasClashes && (
        <KerbButton
          fill="wash"
          label={t('plans.review.back')}
          disabled={busy}
          onPress={flow.close}
        />
      )}
      {!hasClashes && review.keepTold.length > 0 && (
        <KerbButton
          fill="wash"
          icon="pin-outline"
          label={t('plans.review.keepTold')}
          disabled={busy}
          onPress={() => flow.amend(review.keepTold)}
        />
      )}
      <KerbButton
        label={t(hasClashes ? 'plans.review.confirmClash' : 'plans.review.confirm')}
        tone={hasClashes ? 'bad' : tone}
        busy={busy}
        onPress={flow.confirm}
      />
    </>
  );
}

/** What a dispatcher should know before a save, or what stands in its way. */
function Findings({ flow, children }) {
  const { t } = useTranslation();
  const { review } = flow;
  const { plan, problems, warnings, dropped, toldChanges, isOvertaken, theirChanges } = review;
  const { line } = useChangeTexts(review);
  const isBlocked = problems.length > 0;
  const arrivalOf = (awaited) => (
    <VehicleArrival key={awaited.leg.id} flow={flow} awaited={awaited} />
  );

  const asked = !isBlocked && vehicleToAskAbout(plan);
  if (asked) return arrivalOf(asked);
  return (
    <>
      {review.clashes.map((clash) => (
        <ClashNotice key={clash.key} clash={clash} date={plan.date} />
      ))}
      {review.isRetimed && <NoticeBox icon="time" text={t('plans.review.retimed')} />}
      {isOvertaken && (
        <NoticeBox
          title={t('plans.review.overtaken')}
          text={!isBlocked && t('plans.review.overtakenText')}
        />
      )}
      <ShortList
        tone="neutral"
        title={t('plans.changes.title')}
        lines={theirChanges.map((change) => `• ${line(change)}`)}
      />
      <FindingList tone="warn" title={t('plans.review.dropped')} findings={dropped} />
      {lacksOnlyTimes(review) ? (
        <UntimedStops flow={flow} problems={problems} />
      ) : (
        <FindingList tone="bad" findings={problems} />
      )}
      {!isBlocked && children}
      {!isBlocked && awaitedVehicles(plan).map(arrivalOf)}
      <FindingList tone="warn" findings={warnings} />
      <ToldChangeList plan={plan} changes={toldChanges} />
    </>
  );
}

/**
 * Shows the `review` of a `useSaveFlow`. Children say what is about to be saved. Conflicts come
 * first, as all else depends on how they are settled.
 */
export default function SaveReviewSheet({ flow, title, tone, children }) {
  const { t } = useTranslation();
  const hasConflicts = flow.review.conflicts.length > 0;
  const findingsTitle = flow.review.problems.length > 0 ? t('plans.review.blocked') : title;

  return (
    <ScrollSheet
      title={hasConflicts ? t('plans.conflicts.title') : findingsTitle}
      footer={
        <>
          <FailureNotice error={flow.error} />
          <SaveReviewButtons flow={flow} tone={tone} />
        </>
      }
      busy={flow.busy}
      onClose={flow.close}
    >
      {hasConflicts ? <ConflictChoices flow={flow} /> : <Findings flow={flow}>{children}</Findings>}
    </ScrollSheet>
  );
}
