import { isMovableStop, isReturn } from '@kerbtime/domain/plan';
import { isWaiting, seatsNeeded } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import GuestFields from '../../../../components/guests/GuestFields';
import useGuestForm from '../../../../components/guests/useGuestForm';
import LaterRidesChoice from '../../../../components/rides/LaterRidesChoice';
import SamePersonSheet from '../../../../components/rides/SamePersonSheet';
import useOtherRides from '../../../../components/rides/useOtherRides';
import {
  HStack,
  KerbButton,
  LeaveGuard,
  NoticeBox,
  PickerField,
  ScrollPage,
} from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { useToast } from '../../../../context/ToastContext';
import useNewId from '../../../../hooks/useNewId';
import useLeaveWhen from '../../../../hooks/useLeaveWhen';
import RemoveButton from './RemoveButton';

/** Which of the plan's stops a guest waits at: their `own`, or one that is still ahead. */
function GuestStopField({ plan, own, value, onChange }) {
  const { t } = useTranslation();
  const { vehicles } = useCompany();
  const stops = plan.stops.filter((stop) => stop === own || isMovableStop(stop));
  if (stops.length < 2) return null;

  function optionOf(stop) {
    const leg = plan.legs.find(({ id }) => id === stop.legId);
    const vehicle = vehicles.find(({ id }) => id === leg?.vehicleId);
    const people = t('common.people', { count: seatsNeeded([stop]) });
    return { value: stop.id, label: stop.hotelName, detail: dotted(vehicle?.plate, people) };
  }

  return (
    <PickerField
      label={t('planner.guest.stop')}
      options={stops.map(optionOf)}
      value={value}
      onChange={onChange}
    />
  );
}

/** Changes, moves, removes or restores a guest. */
function EditGuestPage({ draft: { plan, edit }, stop, guest }) {
  const { t } = useTranslation();
  const { control, handleSubmit, formState } = useGuestForm(guest);
  const { isDirty } = formState;
  const navigation = useNavigation();
  const otherRides = useOtherRides(plan, guest);
  const [renamed, setRenamed] = useState(null);
  const [newStopId, setNewStopId] = useState(null);
  const [isDone, setDone] = useState(false);
  useLeaveWhen(isDone);
  const guestId = guest.id;

  function apply(changes, isSamePerson = true) {
    edit({ type: 'updateGuest', guestId, changes });
    if (!isSamePerson) edit({ type: 'renewLink', guestId });
    if (newStopId) edit({ type: 'moveGuest', guestId, stopId: newStopId });
    setDone(true);
  }

  function applyOrAsk(changes) {
    if (changes.name !== guest.name && otherRides.mayBeAny) setRenamed(changes);
    else apply(changes);
  }

  function remove() {
    edit({ type: 'removeGuest', guestId });
    setDone(true);
  }

  const restore = () => edit({ type: 'updateGuest', guestId, changes: { cancelled: false } });

  return (
    <ScrollPage
      title={guest.name}
      subtitle={stop.hotelName}
      actions={
        isWaiting(guest) && (
          <RemoveButton
            name={guest.name}
            text={t('planner.remove.guest')}
            disabled={otherRides.loading}
            onRemove={remove}
            onDone={otherRides.cancelIfChosen}
          >
            <LaterRidesChoice rides={otherRides} />
            {otherRides.cancelsLater && <NoticeBox tone="warn" text={t('returns.later.atOnce')} />}
          </RemoveButton>
        )
      }
      footer={<KerbButton label={t('common.done')} onPress={handleSubmit(applyOrAsk)} />}
    >
      {guest.cancelled && (
        <NoticeBox
          tone="warn"
          text={t(guest.rebookedAs ? 'planner.guest.rebooked' : 'planner.guest.cancelled')}
        >
          <KerbButton
            fill="none"
            size="small"
            label={t('planner.guest.restore')}
            onPress={restore}
          />
        </NoticeBox>
      )}
      <GuestFields control={control} />
      {isWaiting(guest) && (
        <GuestStopField
          plan={plan}
          own={stop}
          value={newStopId ?? stop.id}
          onChange={setNewStopId}
        />
      )}
      {isWaiting(guest) && isReturn(plan) && guest.trackToken && (
        <KerbButton
          fill="wash"
          icon="time"
          label={t('returns.change.title')}
          onPress={() => navigation.replace('ChangeReturn', { runId: plan.id, guestId })}
        />
      )}
      {renamed && (
        <SamePersonSheet
          name={guest.name}
          onAnswer={(isSamePerson) => apply(renamed, isSamePerson)}
          onClose={() => setRenamed(null)}
        />
      )}
      <LeaveGuard when={(isDirty || newStopId !== null) && !isDone} />
    </ScrollPage>
  );
}

/** Adds a guest to a stop. One that `followsAnother` may be left empty. */
function NewGuestPage({ draft, stop, followsAnother, onAnother }) {
  const { t } = useTranslation();
  const toast = useToast();
  const { control, handleSubmit, formState } = useGuestForm();
  const id = useNewId();
  const [isDone, setDone] = useState(false);
  useLeaveWhen(isDone);

  const add = (values) =>
    draft.edit({ type: 'addGuest', stopId: stop.id, guest: { ...values, id } });

  function addLast(values) {
    add(values);
    setDone(true);
  }

  const finish = followsAnother && !formState.isDirty ? () => setDone(true) : handleSubmit(addLast);

  function addAndGoOn(values) {
    toast(t('planner.guest.added', { name: values.name }));
    add(values);
    onAnother();
  }

  return (
    <ScrollPage
      title={t('planner.guest.add')}
      subtitle={stop.hotelName}
      footer={
        <HStack>
          <KerbButton
            grow
            fill="wash"
            label={t('planner.guest.another')}
            onPress={handleSubmit(addAndGoOn)}
          />
          <KerbButton grow label={t('common.done')} onPress={finish} />
        </HStack>
      }
    >
      <GuestFields autoFocus control={control} />
      <LeaveGuard when={formState.isDirty && !isDone} />
    </ScrollPage>
  );
}

/** Changes the route's `guest`, or adds guests to its `stop`, each on a fresh form. */
export default function GuestFormScreen({ draft, stop, guest }) {
  const [added, setAdded] = useState(0);
  if (guest) return <EditGuestPage draft={draft} stop={stop} guest={guest} />;
  return (
    <NewGuestPage
      key={added}
      draft={draft}
      stop={stop}
      followsAnother={added > 0}
      onAnother={() => setAdded(added + 1)}
    />
  );
}
