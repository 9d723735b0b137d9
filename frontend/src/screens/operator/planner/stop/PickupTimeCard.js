import { outdatedStopIds, planWarnings } from '@kerbtime/domain/plan';
import { clockInZone } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import FindingList from '../../../../components/plans/FindingList';
import PickupClock from '../../../../components/stops/PickupClock';
import StopTags from '../../../../components/stops/StopTags';
import { HStack, KerbButton, KerbCard, KerbText, VStack } from '../../../../components/ui';
import { useServices } from '../../../../context/ServicesContext';

/** When a stop is due, which the dispatcher can pin while the stop `canChange`. */
export default function PickupTimeCard({ draft: { plan, edit }, stop, canChange }) {
  const { t } = useTranslation();
  const { MomentPicker } = useServices();
  const [picking, setPicking] = useState(false);
  const context = plan.direction;
  const computed = stop.pickupTime && clockInZone(stop.pickupTime, plan);
  const warnings = planWarnings(plan).filter(({ params }) => params.stopId === stop.id);
  const pin = (time) => edit({ type: 'pinStop', stopId: stop.id, time });

  return (
    <KerbCard>
      <HStack spread wrap>
        <VStack>
          <KerbText kind="overline" tone="quiet">
            {t('planner.time.title', { context })}
          </KerbText>
          <PickupClock
            kind="figureLarge"
            run={plan}
            stop={stop}
            isOutdated={outdatedStopIds(plan).has(stop.id)}
          />
        </VStack>
        {canChange && (
          <HStack wrap>
            {stop.pinnedTime && (
              <KerbButton
                fill="none"
                size="small"
                label={t('planner.time.unpin')}
                onPress={() => pin(null)}
              />
            )}
            <KerbButton
              fill="wash"
              size="small"
              icon="pin-outline"
              label={t(stop.pinnedTime ? 'planner.time.change' : 'planner.time.pin')}
              onPress={() => setPicking(true)}
            />
          </HStack>
        )}
      </HStack>
      <StopTags run={plan} stop={stop} />
      <FindingList tone="warn" findings={warnings} />
      {canChange && (
        <KerbText kind="detail" tone="quiet">
          {t(stop.notComputed ? 'planner.time.noRoute' : 'planner.time.pinHint', { context })}
        </KerbText>
      )}
      {picking && (
        <MomentPicker
          title={t('planner.time.title', { context })}
          mode="time"
          value={stop.pinnedTime ?? computed ?? plan.meetingTime}
          onPick={pin}
          onClose={() => setPicking(false)}
        />
      )}
    </KerbCard>
  );
}
