import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbButton, OptionSheet } from '../ui';

const ROUTE_ICONS = {
  ChangeDriver: 'person',
  ChangeVehicle: 'bus',
  LateBooking: 'person-add',
  Dispatch: 'swap-vertical',
  MoveMeeting: 'time',
  Planner: 'create',
  TellEveryone: 'chatbubbles',
  CancelRun: 'ban',
};

/** Leads to each way of changing a leg or its run. `as` is the kind of button. */
export default function ReplanButton({ leg, as: Opener = KerbButton }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [open, setOpen] = useState(false);
  const params = { runId: leg.runId, legId: leg.id, date: leg.date };
  const options = Object.entries(ROUTE_ICONS).map(([route, icon]) => ({
    value: route,
    label: t(`legs.replanBy.${route}`),
    icon,
    tone: route === 'CancelRun' ? 'bad' : 'info',
  }));
  return (
    <>
      <Opener icon="git-branch" label={t('legs.replan')} onPress={() => setOpen(true)} />
      {open && (
        <OptionSheet
          title={t('legs.replanLeg', { plate: leg.vehicle.plate })}
          options={options}
          onPick={(route) => navigation.navigate(route, params)}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
