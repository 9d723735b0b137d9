import { openLegsOf, stopsOfLeg } from '@kerbtime/domain/plan';
import { headCounts, markedIfKept, waitingAt } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CardList, GroupTitle, KerbButton, NoticeBox, PickerField } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import CannotReplan from './CannotReplan';
import ChoiceCard from './ChoiceCard';
import LegSummaryCard from './LegSummaryCard';
import ReplanPage from './ReplanPage';
import useCrewOptions from './useCrewOptions';
import useReplan from './useReplan';

const SAME_DRIVER = 'same';

/** Those of a leg's `stops` that another vehicle could serve instead. */
function WaitingStops({ plan, stops }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const waiting = stops.filter((stop) => waitingAt(stop).length > 0);
  if (waiting.length === 0) return null;

  const peopleAt = (stop) => t('common.people', { count: headCounts([stop]).waiting });
  return (
    <>
      <GroupTitle>{t('replan.vehicle.waitingStops')}</GroupTitle>
      {waiting.map((stop) => (
        <ChoiceCard
          key={stop.id}
          icon="bed"
          label={stop.hotelName}
          detail={dotted(markedIfKept(stop, format.runTime(stop.pickupTime, plan)), peopleAt(stop))}
          onPress={() => navigation.navigate('MoveStop', { runId: plan.id, stopId: stop.id })}
        />
      ))}
    </>
  );
}

/** The vehicles that could take over a leg, with its driver or with their own. */
function VehicleChoices({ replan, leg }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [driverId, setDriverId] = useState(SAME_DRIVER);
  const stops = stopsOfLeg(replan.plan, leg.id);
  const { driverOptions, vehicleOptions } = useCrewOptions(replan.plan, stops);
  const otherDrivers = driverOptions.filter(({ value }) => value !== leg.driverId);
  const otherVehicles = vehicleOptions.filter(({ value }) => value !== leg.vehicleId);

  function choose({ value: vehicleId, label: plate }) {
    const driver = otherDrivers.find(({ value }) => value === driverId);
    const { onBoard } = headCounts(stops);
    const sentences = [
      t('replan.vehicle.summary', { plate }),
      driver && t('replan.vehicle.drivenBy', { name: driver.label }),
      onBoard > 0 && t('replan.vehicle.onBoard', { count: onBoard }),
    ];
    const changes = { vehicleId, driverId: driver ? driverId : leg.driverId };
    replan.submit({
      edits: [{ type: 'updateLeg', legId: leg.id, changes }],
      summary: sentences.filter(Boolean).join(' '),
    });
  }

  return (
    <CardList
      data={otherVehicles}
      keyExtractor={({ value }) => value}
      renderItem={({ item }) => <ChoiceCard {...item} onPress={() => choose(item)} />}
      ListHeaderComponent={
        <>
          <LegSummaryCard plan={replan.plan} leg={leg} />
          <PickerField
            label={t('dispatch.driver')}
            options={[
              { value: SAME_DRIVER, label: t('replan.vehicle.sameDriver'), icon: 'person' },
              ...otherDrivers,
            ]}
            value={driverId}
            onChange={setDriverId}
          />
          <GroupTitle>{t('replan.vehicle.choose')}</GroupTitle>
          {otherVehicles.every(({ disabled }) => disabled) && (
            <NoticeBox tone="warn" text={t('replan.vehicle.none')} />
          )}
        </>
      }
      ListFooterComponent={
        <>
          <KerbButton
            fill="wash"
            icon="add"
            label={t('dispatch.noVehicles.action')}
            onPress={() => navigation.navigate('VehicleForm', {})}
          />
          <WaitingStops plan={replan.plan} stops={stops} />
        </>
      }
    />
  );
}

/** Has a spare vehicle take over a leg, with whoever is on board. */
export default function ChangeVehicleScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const leg = replan.plan && openLegsOf(replan.plan).find(({ id }) => id === params.legId);
  return (
    <ReplanPage replan={replan} title={t('replan.vehicle.title')}>
      {leg ? (
        <VehicleChoices replan={replan} leg={leg} />
      ) : (
        <CannotReplan reason="plans.legClosed" />
      )}
    </ReplanPage>
  );
}
