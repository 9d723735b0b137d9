import { stopsOfLeg } from '@kerbtime/domain/plan';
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
import FindingList from './FindingList';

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

/** The time that a stop has to come before: the next pickup's, or else the meeting's. */
function clockAfter(plan, stop) {
  const stops = stopsOfLeg(plan, stop.legId);
  const next = stops.slice(stops.indexOf(stop) + 1).find(({ pickupTime }) => pickupTime !== null);
  return next ? clockInZone(next.pickupTime, plan) : plan.meetingTime;
}

/** Asks, one stop at a time, for the pickup times that routing could not give. */
function UntimedStops({ flow, problems }) {
  const { t } = useTranslation();
  const { MomentPicker } = useServices();
  const [isPicking, setPicking] = useState(false);
  const { plan } = flow.review;
  // Earlier stops count back from a pin, so the last one is asked for first.
  const { stopId, name } = problems.at(-1).params;
  const stop = plan.stops.find(({ id }) => id === stopId);

  return (
    <>
      <NoticeBox tone="bad" text={t('plans.review.untimed', { count: problems.length })} />
      <KerbButton
        icon="pin-outline"
        label={t('plans.review.pinAt', { name })}
        disabled={flow.busy}
        onPress={() => setPicking(true)}
      />
      {isPicking && (
        <MomentPicker
          title={t('planner.time.title')}
          mode="time"
          value={clockAfter(plan, stop)}
          onPick={(time) => flow.amend([{ type: 'pinStop', stopId, time }])}
          onClose={() => setPicking(false)}
        />
      )}
    </>
  );
}

/** A review's buttons. `canRetry` means that only missing times block the save. */
function SaveReviewButtons({ flow, tone, canRetry }) {
  const { t } = useTranslation();
  const { review, busy } = flow;

  if (canRetry) {
    return (
      <KerbButton fill="wash" label={t('common.retry')} busy={busy} onPress={flow.reviewAgain} />
    );
  }
  if (review.problems.length > 0) {
    return (
      <KerbButton fill="wash" label={t('plans.review.back')} busy={busy} onPress={flow.close} />
    );
  }
  return (
    <>
      {review.keepTold.length > 0 && (
        <KerbButton
          fill="wash"
          icon="pin-outline"
          label={t('plans.review.keepTold')}
          disabled={busy}
          onPress={() => flow.amend(review.keepTold)}
        />
      )}
      <KerbButton
        label={t('plans.review.confirm')}
        tone={tone}
        busy={busy}
        onPress={flow.confirm}
      />
    </>
  );
}

const isUntimed = ({ reason }) => reason === 'plans.stopLacksTime';

/** Shows the `review` of a `useSaveFlow`. Children say what is about to be saved. */
export default function SaveReviewSheet({ flow, title, tone, children }) {
  const { t } = useTranslation();
  const { plan, problems, warnings, dropped, toldChanges, isOvertaken } = flow.review;
  const isBlocked = problems.length > 0;
  const lacksOnlyTimes = isBlocked && problems.every(isUntimed);

  return (
    <ScrollSheet
      title={isBlocked ? t('plans.review.blocked') : title}
      footer={
        <>
          <FailureNotice error={flow.error} />
          <SaveReviewButtons flow={flow} tone={tone} canRetry={lacksOnlyTimes} />
        </>
      }
      onClose={flow.close}
    >
      {isOvertaken && (
        <NoticeBox
          title={t('plans.review.overtaken')}
          text={!isBlocked && t('plans.review.overtakenText')}
        />
      )}
      <FindingList tone="warn" title={t('plans.review.dropped')} findings={dropped} />
      {lacksOnlyTimes ? (
        <UntimedStops flow={flow} problems={problems} />
      ) : (
        <FindingList tone="bad" findings={problems} />
      )}
      {!isBlocked && children}
      <FindingList tone="warn" findings={warnings} />
      <ToldChangeList plan={plan} changes={toldChanges} />
    </ScrollSheet>
  );
}
