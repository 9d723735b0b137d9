import { isClosedLeg, isEditablePlan, isMovableStop, splitStopEdits } from '@kerbtime/domain/plan';
import { headCounts, waitingAt } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import MissedPickupTag from '../../../../components/rides/MissedPickupTag';
import GuestStatusTag from '../../../../components/runs/GuestStatusTag';
import {
  CardList,
  Glyph,
  GroupTitle,
  HStack,
  KerbButton,
  KerbCard,
  KerbText,
  LinkRow,
  PageFrame,
  VStack,
} from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { useServices } from '../../../../context/ServicesContext';
import PickupTimeCard from './PickupTimeCard';
import RemoveButton from './RemoveButton';

/** One guest and their party. */
function BookingCard({ guest, onPress }) {
  const { t } = useTranslation();
  const agency = useCompany().agencies.find(({ id }) => id === guest.agencyId);
  const people = t('common.people', { count: guest.partySize });

  return (
    <KerbCard onPress={onPress}>
      <HStack>
        <VStack grow gap="xs">
          <KerbText kind="strong">{guest.name}</KerbText>
          <KerbText kind="detail" tone="quiet">
            {dotted(people, agency?.name, guest.reference, guest.phone, guest.note)}
          </KerbText>
          <MissedPickupTag guest={guest} />
          {(guest.cancelled || guest.status !== 'pending') && (
            <HStack>
              <GuestStatusTag guest={guest} />
            </HStack>
          )}
        </VStack>
        {onPress && <Glyph name="chevron-forward" tone="quiet" size={18} />}
      </HStack>
    </KerbCard>
  );
}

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
          title={t('planner.stop.place', { context: plan.direction })}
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
            onRemove={() => draft.editAsSeen(plan, [{ type: 'removeStop', stopId: stop.id }])}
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
