import { dotted } from '@kerbtime/domain/shared';
import { RIDE_LIMIT_RANGE } from '@kerbtime/domain/suggest/proposal';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  CountField,
  GroupTitle,
  HStack,
  KerbButton,
  KerbText,
  OnOffSwitch,
  ScrollSheet,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { TAP_SIZE } from '../../../theme/theme';

const RIDE_STEP_MIN = 15;

/** Chooses the longest ride and the vehicles that a suggestion may use. */
export default function AdjustSheet({ offeredIds, concernsOf, choices, onChoose, onClose }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const [maxRideMin, setMaxRideMin] = useState(choices.maxRideMin);
  // `vehicleIds` is null, for every vehicle that is free, until a switch is touched.
  const [vehicleIds, setVehicleIds] = useState(choices.vehicleIds);
  const allowed = vehicleIds ?? offeredIds;

  function allow(id, isAllowed) {
    setVehicleIds(isAllowed ? [...allowed, id] : allowed.filter((other) => other !== id));
  }

  function finish() {
    onChoose({ vehicleIds, maxRideMin });
    onClose();
  }

  return (
    <ScrollSheet
      title={t('suggest.adjust.title')}
      onClose={onClose}
      footer={
        <KerbButton
          label={t('suggest.adjust.again')}
          disabled={vehicleIds?.length === 0}
          onPress={finish}
        />
      }
    >
      <CountField
        label={t('suggest.adjust.ride')}
        hint={t('suggest.adjust.rideHint')}
        value={maxRideMin}
        step={RIDE_STEP_MIN}
        onChange={setMaxRideMin}
        {...RIDE_LIMIT_RANGE}
      />
      <GroupTitle>{t('suggest.adjust.vehicles')}</GroupTitle>
      {vehicles.map((vehicle) => (
        <HStack key={vehicle.id} style={{ minHeight: TAP_SIZE.least }}>
          <VStack grow>
            <KerbText kind="figure">{vehicle.plate}</KerbText>
            <KerbText kind="detail" tone="quiet">
              {dotted(t('common.seats', { count: vehicle.seats }), vehicle.makeModel)}
            </KerbText>
            {concernsOf(vehicle).map((concern) => (
              <KerbText key={concern} kind="detail" tone="warn">
                {concern}
              </KerbText>
            ))}
          </VStack>
          <OnOffSwitch
            label={t('suggest.adjust.use', { plate: vehicle.plate })}
            value={allowed.includes(vehicle.id)}
            onValueChange={(isAllowed) => allow(vehicle.id, isAllowed)}
          />
        </HStack>
      ))}
    </ScrollSheet>
  );
}
