import { stopsOfLeg } from '@kerbtime/domain/plan';
import { clockInZone } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../context/ServicesContext';
import { KerbButton, NoticeBox } from '../ui';

/** The time that a stop has to come before: the next pickup's, or else the meeting's. */
function clockAfter(plan, stop) {
  const stops = stopsOfLeg(plan, stop.legId);
  const next = stops.slice(stops.indexOf(stop) + 1).find(({ pickupTime }) => pickupTime !== null);
  return next ? clockInZone(next.pickupTime, plan) : plan.meetingTime;
}

/** Asks, one stop at a time, for the pickup times that routing could not give. */
export default function UntimedStops({ flow, problems }) {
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
