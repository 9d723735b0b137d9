import { isOpenLeg, waitingAt } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import useReachText from '../../../components/legs/useReachText';
import { GlyphButton, KerbCard, ThinRule } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import LegGuestRow from './LegGuestRow';
import LegPlaceHeading from './LegPlaceHeading';

/** A stop and its guests. The next stop of a leg under way has a tinted border. */
export default function LegStopCard({ leg, stop, number, standing, onOpenGuest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const reachText = useReachText(leg, standing);
  const isNext = leg.state === 'in_progress' && standing.nextId === stop.id;
  const canMove = isOpenLeg(leg) && waitingAt(stop).length > 0;

  return (
    <KerbCard flush tone={isNext ? 'info' : undefined}>
      <LegPlaceHeading
        time={format.runTime(stop.pickupTime, leg)}
        reach={reachText(stop)}
        name={number ? `${number}. ${stop.hotelName}` : stop.hotelName}
        note={stop.note}
      >
        {canMove && (
          <GlyphButton
            icon="swap-horizontal"
            fill="wash"
            label={t('legs.moveStop', { hotel: stop.hotelName })}
            onPress={() => navigation.navigate('MoveStop', { runId: leg.runId, stopId: stop.id })}
          />
        )}
      </LegPlaceHeading>
      {stop.guests.map((guest) => (
        <Fragment key={guest.id}>
          <ThinRule />
          <LegGuestRow leg={leg} stop={stop} guest={guest} onPress={() => onOpenGuest(guest.id)} />
        </Fragment>
      ))}
    </KerbCard>
  );
}
