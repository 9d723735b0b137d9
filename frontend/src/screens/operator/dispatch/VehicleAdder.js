import {
  addVehicleEdits,
  onlyFreeDriverId,
  openLegsOf,
  ownDriverId,
  unseatedStops,
  vehiclesToOffer,
} from '@kerbtime/domain/plan';
import { seatsNeeded } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useWhoIsFree from '../../../components/plans/useWhoIsFree';
import {
  Glyph,
  GroupTitle,
  KerbButton,
  KerbCard,
  LinkRow,
  OptionSheet,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { vehicleOption } from './crewOptions';

const SHORTLIST_LENGTH = 3;

/** Gives the run another vehicle. Until it has one, the likeliest few are a single tap away. */
export default function VehicleAdder({ draft: { plan, edit } }) {
  const { t } = useTranslation();
  const { newId } = useServices();
  const { vehicles, drivers } = useCompany();
  const [choosing, setChoosing] = useState(false);
  const unseated = unseatedStops(plan, vehicles);
  const { notFree, legs, concernsOf } = useWhoIsFree(plan, unseated);
  const company = { vehicles, drivers, legs, notFree };

  const spare = vehiclesToOffer(plan, { ...company, people: seatsNeeded(unseated) });
  const options = spare.map((vehicle) =>
    vehicleOption(t, vehicle, { concerns: concernsOf(vehicle) }),
  );
  const shortlist = openLegsOf(plan).length === 0 ? options.slice(0, SHORTLIST_LENGTH) : [];

  function add(vehicleId) {
    const vehicle = vehicles.find(({ id }) => id === vehicleId);
    const driverId = ownDriverId(plan, vehicle, company) ?? onlyFreeDriverId(plan, company);
    edit(...addVehicleEdits(plan, { id: newId(), vehicleId, driverId }, vehicles));
  }

  return (
    <>
      {shortlist.length > 0 && (
        <>
          <GroupTitle>{t('dispatch.chooseVehicle')}</GroupTitle>
          <KerbCard flush>
            {shortlist.map(({ value, label, ...look }) => (
              <LinkRow
                key={value}
                title={label}
                trailing={<Glyph name="add-circle" tone="accent" size={24} />}
                onPress={() => add(value)}
                {...look}
              />
            ))}
          </KerbCard>
        </>
      )}
      {options.length > shortlist.length && (
        <KerbButton
          fill="wash"
          size="small"
          icon="add"
          label={t(shortlist.length > 0 ? 'dispatch.allVehicles' : 'dispatch.addVehicle')}
          onPress={() => setChoosing(true)}
        />
      )}
      {choosing && (
        <OptionSheet
          title={t('dispatch.chooseVehicle')}
          options={options}
          onPick={add}
          onClose={() => setChoosing(false)}
        />
      )}
    </>
  );
}
