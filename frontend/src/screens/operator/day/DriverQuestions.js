import {
  hasTimedLegs,
  legWith,
  stopsOfLeg,
  vehiclesToStaff,
  whyNotFree,
  withPlannedLegs,
} from '@kerbtime/domain/plan';
import { findById } from '@kerbtime/domain/shared';
import { sortBy, uniq } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import useNotFreeText from '../../../components/plans/useNotFreeText';
import { KerbCard, KerbText, PickerField } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useDraftStore } from '../../../context/DraftContext';
import { useLegsAndAlerts } from '../../../context/LegsAndAlertsContext';
import { driverOption } from '../dispatch/crewOptions';

/** The options for who drives some `legs` of a vehicle. `dayLegs` are everyone's, as they will be. */
function optionsFor({ legs, dayLegs, drivers }, { t, notFreeText }) {
  const checks = legs.map(({ plan, leg }) => ({
    plan,
    leg,
    notFree: whyNotFree(plan, stopsOfLeg(plan, leg.id), { members: drivers, legs: dayLegs }),
  }));

  const isBusy = ({ id }) => checks.some(({ notFree }) => notFree.has(id));
  const isInRun = ({ id }) =>
    checks.some(({ plan, leg }) => (legWith(plan, 'driverId', id) ?? leg) !== leg);

  function optionOf(driver) {
    if (isInRun(driver)) {
      const remark = t('replan.availability.inRun');
      return { ...driverOption(t, driver, { concerns: [], remark }), disabled: true };
    }
    const concerns = checks.flatMap(({ plan, notFree }) =>
      (notFree.get(driver.id) ?? []).map((reason) => notFreeText(reason, plan)),
    );
    return driverOption(t, driver, { concerns: uniq(concerns) });
  }

  return sortBy(drivers, [isInRun, isBusy]).map(optionOf);
}

/** Chooses one driver for those legs. Who is free is worked out only once the list is opened. */
function DriverField({ vehicle, legs, dayLegs }) {
  const { t } = useTranslation();
  const { draftOf } = useDraftStore();
  const notFreeText = useNotFreeText();
  const drivers = useCompany().drivers.filter((driver) => driver.active);

  function choose(driverId) {
    for (const { plan, leg } of legs) {
      draftOf(plan.id).edit({ type: 'updateLeg', legId: leg.id, changes: { driverId } });
    }
  }

  const chosenIds = uniq(legs.map(({ leg }) => leg.driverId));
  const chosen = chosenIds.length === 1 ? findById(drivers, chosenIds[0]) : undefined;
  return (
    <PickerField
      label={t('day.driverOf', { plate: vehicle.plate })}
      text={chosen?.name}
      makeOptions={() => optionsFor({ legs, dayLegs, drivers }, { t, notFreeText })}
      value={chosen?.id}
      onChange={choose}
    />
  );
}

/** Asks once for each vehicle of the `plans` that lacks its usual driver. */
export default function DriverQuestions({ plans }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const dispatched = useLegsAndAlerts().data?.legs ?? [];
  const questions = vehiclesToStaff(plans, vehicles);
  if (questions.length === 0) return null;

  const dayLegs = withPlannedLegs(dispatched, plans.filter(hasTimedLegs));
  const isOpen = questions.some(({ legs }) => legs.some(({ leg }) => !leg.driverId));
  return (
    <KerbCard tone={isOpen ? 'warn' : undefined}>
      <KerbText kind="subtitle" role="heading">
        {t('day.whoDrives')}
      </KerbText>
      {questions.map(({ vehicle, legs }) => (
        <DriverField
          key={vehicle.id}
          vehicle={vehicle}
          legs={legs}
          // A driver who comes with the vehicle is in time whenever the vehicle is.
          dayLegs={dayLegs.filter((leg) => leg.vehicleId !== vehicle.id)}
        />
      ))}
    </KerbCard>
  );
}
