import { pickupOutcome } from '@kerbtime/domain/board';
import {
  boardingStop,
  isOpenLeg,
  markedIfKept,
  toldIsOutdated,
  waitingAt,
} from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import PickupTag from '../../../components/legs/PickupTag';
import useArrivalText from '../../../components/legs/useArrivalText';
import {
  GlyphButton,
  GlyphTile,
  HStack,
  KerbCard,
  KerbText,
  LinkRow,
  ThinRule,
  VStack,
} from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import { SPACE } from '../../../theme/theme';

/** The top of a visit's card: when it is due, and when it is reached. Children go at its end. */
function VisitHeading({ leg, visit, standing, note, children }) {
  const format = useFormat();
  const arrivalText = useArrivalText(leg, standing);
  const arrival = arrivalText(visit);
  const title = visit.number ? `${visit.number}. ${visit.name}` : visit.name;
  return (
    <HStack style={styles.heading}>
      <VStack grow>
        <HStack wrap>
          <KerbText kind="figure">
            {markedIfKept(visit.stop, format.runTime(visit.dueAt, leg))}
          </KerbText>
          {arrival && (
            <KerbText kind="figureSmall" tone="accent">
              {arrival}
            </KerbText>
          )}
        </HStack>
        <KerbText kind="subtitle">{title}</KerbText>
        {Boolean(note) && (
          <KerbText kind="detail" tone="quiet">
            {note}
          </KerbText>
        )}
      </VStack>
      {children}
    </HStack>
  );
}

/** A guest at a stop. It points out a time they were told that no longer holds. */
function GuestRow({ leg, stop, guest, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const isMisinformed =
    pickupOutcome({ leg, guest }) === 'pending' && toldIsOutdated(boardingStop(leg, stop), guest);
  const detail = dotted(
    t('common.people', { count: guest.partySize }),
    guest.statusAt && format.time(guest.droppedAt ?? guest.statusAt, leg),
    guest.missedPickup && t('returns.missedPickup'),
    isMisinformed && t('legs.notTold'),
  );
  const status = (
    <View style={styles.status}>
      <PickupTag leg={leg} guest={guest} />
    </View>
  );
  return <LinkRow title={guest.name} detail={detail} trailing={status} onPress={onPress} />;
}

function MeetingCard({ leg, visit, standing }) {
  const { t } = useTranslation();
  return (
    <KerbCard flush>
      <VisitHeading
        leg={leg}
        visit={visit}
        standing={standing}
        note={dotted(t('legs.columns.meeting'), visit.note)}
      >
        <GlyphTile icon="flag" tone="good" />
      </VisitHeading>
    </KerbCard>
  );
}

/** A stop and its guests. The next stop of a leg under way has a tinted border. */
function StopCard({ leg, visit, standing, onOpenGuest }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { stop } = visit;
  const isNext = leg.state === 'in_progress' && standing.nextId === stop.id;
  const canMove = isOpenLeg(leg) && waitingAt(stop).length > 0;

  return (
    <KerbCard flush tone={isNext ? 'info' : undefined}>
      <VisitHeading
        leg={leg}
        visit={visit}
        standing={standing}
        note={dotted(stop.notComputed && t('planner.tags.notComputed'), stop.note)}
      >
        {canMove && (
          <GlyphButton
            icon="swap-horizontal"
            fill="wash"
            label={t('legs.moveStop', { hotel: stop.hotelName })}
            onPress={() => navigation.navigate('MoveStop', { runId: leg.runId, stopId: stop.id })}
          />
        )}
      </VisitHeading>
      {stop.guests.map((guest) => (
        <Fragment key={guest.id}>
          <ThinRule />
          <GuestRow leg={leg} stop={stop} guest={guest} onPress={() => onOpenGuest(guest.id)} />
        </Fragment>
      ))}
    </KerbCard>
  );
}

/** One visit of a leg: a stop or the meeting point. */
export default function VisitCard({ visit, ...props }) {
  const Card = visit.stop ? StopCard : MeetingCard;
  return <Card visit={visit} {...props} />;
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.m },
  status: { maxWidth: '50%' },
});
