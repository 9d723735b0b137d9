import { isClosedLeg, isEditablePlan, isMovableStop, splitStopEdits } from '@kerbtime/domain/plan';
import { headCounts, waitingAt } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import {
  CardList,
  GroupTitle,
  KerbButton,
  KerbCard,
  LinkRow,
  PageFrame,
} from '../../../../components/ui';
import { useServices } from '../../../../context/ServicesContext';
import BookingCard from './BookingCard';
import PickupTimeCard from './PickupTimeCard';
import RemoveButton from './RemoveButton';

/** One stop of a plan: its time, where to wait, and its guests. */
export default function PlanStopScreen({ navigation, draft, stop }) {
  const { plan, edit } = draft;
  const { t } = useTranslation();
  const { newId } = useServices();
  const leg = plan.legs.find(({ id }) => id === stop.legId);
  const isEditable = isEditablePlan(plan) && !(leg && isClosedLeg(leg));
  const canChange = isEditable && isMovableStop(stop);
  const open = (route, guestId) =>
    navigation.navigate(route, { runId: plan.id, stopId: stop.id, guestId });

  function split() {
    edit(...splitStopEdits(plan, stop, newId()));
    navigation.goBack();
  }

  const header = (
    <>
      <PickupTimeCard draft={draft} stop={stop} canChange={canChange} />
      <KerbCard flush>
        <LinkRow
          icon="location-outline"
          title={t('planner.stop.place')}
          detail={[stop.address, stop.note].filter(Boolean).join('\n')}
          onPress={() => open('StopPlace')}
          {...(!canChange && { disabled: true, trailing: null })}
        />
      </KerbCard>
      <GroupTitle>{t('common.people', { count: headCounts([stop]).booked })}</GroupTitle>
    </>
  );

  const splitter = canChange && waitingAt(stop).length > 1 && (
    <KerbCard flush>
      <LinkRow
        icon="git-branch-outline"
        title={t('planner.stop.split')}
        detail={t('planner.stop.splitHint')}
        trailing={null}
        onPress={split}
      />
    </KerbCard>
  );

  return (
    <PageFrame
      title={stop.hotelName}
      actions={
        canChange && (
          <RemoveButton
            name={stop.hotelName}
            text={t('planner.remove.stop')}
            onRemove={() => edit({ type: 'removeStop', stopId: stop.id })}
          />
        )
      }
      footer={
        isEditable && (
          <KerbButton icon="add" label={t('planner.guest.add')} onPress={() => open('GuestForm')} />
        )
      }
    >
      <CardList
        data={stop.guests}
        renderItem={({ item: guest }) => (
          <BookingCard guest={guest} onPress={isEditable && (() => open('GuestForm', guest.id))} />
        )}
        ListHeaderComponent={header}
        ListFooterComponent={splitter}
      />
    </PageFrame>
  );
}
