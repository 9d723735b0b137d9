import { arrivalEdit } from '@kerbtime/domain/plan';
import { nearestMinute } from '@kerbtime/domain/route';
import { clockInZone, instantAtClock, MINUTE_MS } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { useServices } from '../../context/ServicesContext';
import useFormat from '../../hooks/useFormat';
import { HStack, KerbButton, KerbCard, KerbText, QuickButton, VStack } from '../ui';

const USUAL_WAITS_MIN = [10, 20, 30];

/** The answers to when a vehicle can be there. `onAnswer` gets an instant. */
function ArrivalChoices({ plan, dueAt, onAnswer, disabled }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { now } = useCompany();
  const { MomentPicker } = useServices();
  const [isPicking, setPicking] = useState(false);

  const answerIn = (minutes) => onAnswer(now() + minutes * MINUTE_MS);
  const choice = (label, onPress) => (
    <QuickButton key={label} label={label} disabled={disabled} onPress={onPress} />
  );

  return (
    <>
      <HStack wrap>
        {choice(t('plans.arrival.there'), () => answerIn(0))}
        {dueAt > now() &&
          choice(t('plans.arrival.by', { time: format.time(dueAt, plan) }), () => onAnswer(dueAt))}
      </HStack>
      <HStack wrap>
        {USUAL_WAITS_MIN.map((minutes) =>
          choice(t('plans.arrival.in', { minutes }), () => answerIn(minutes)),
        )}
      </HStack>
      {choice(t('plans.arrival.other'), () => setPicking(true))}
      {isPicking && (
        <MomentPicker
          title={t('plans.arrival.title')}
          mode="time"
          value={clockInZone(now(), plan)}
          onPick={(time) => onAnswer(Math.max(now(), instantAtClock(time, now(), plan)))}
          onClose={() => setPicking(false)}
        />
      )}
    </>
  );
}

/**
 * When one of a review's `awaitedVehicles` can be there, which the dispatcher may know better. They
 * are asked outright if nothing says where it is.
 */
export default function VehicleArrival({ flow, awaited }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { company, vehicles } = useCompany();
  const [isChanging, setChanging] = useState(false);
  const { plan } = flow.review;
  const { leg, visit, source, arrivesAt } = awaited;
  const isAsked = source === 'unknown';
  const words = {
    context: visit ? undefined : 'takeOver',
    plate: vehicles.find(({ id }) => id === leg.vehicleId)?.plate,
    name: visit?.name,
    time: format.runTime(nearestMinute(arrivesAt), plan),
  };

  function answer(instant) {
    setChanging(false);
    flow.amend([arrivalEdit(awaited, instant)]);
  }

  return (
    <KerbCard>
      <HStack>
        <VStack grow>
          <KerbText kind="strong">
            {isAsked ? t('plans.arrival.question', words) : t('plans.arrival.answer', words)}
          </KerbText>
          <KerbText kind="detail" tone="quiet">
            {isAsked && !company.base
              ? t('plans.arrival.noBase')
              : t(`plans.arrival.sources.${source}`)}
          </KerbText>
        </VStack>
        {!isAsked && !isChanging && (
          <KerbButton
            fill="none"
            size="small"
            label={t('plans.arrival.change')}
            onPress={() => setChanging(true)}
          />
        )}
      </HStack>
      {(isAsked || isChanging) && (
        <ArrivalChoices plan={plan} dueAt={visit?.dueAt} disabled={flow.busy} onAnswer={answer} />
      )}
    </KerbCard>
  );
}
