import { isOpenLeg, nextStopOf } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { themedStyles } from '../../context/LookContext';
import useFormat from '../../hooks/useFormat';
import { HStack } from '../ui';
import LegEnd from './LegEnd';
import useReachText from './useReachText';

/** From a leg's next stop, or once it has ended its first, to the meeting point. */
export default function LegJourney({ leg, etas }) {
  const { t } = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  const reach = useReachText(leg, etas);
  const stop = isOpenLeg(leg) ? nextStopOf(leg) : leg.stops[0];
  return (
    <HStack align="flex-start">
      {stop ? (
        <LegEnd
          name={stop.hotelName}
          time={format.runTime(stop.pickupTime, leg)}
          reach={reach.ofStop(stop)}
        />
      ) : (
        <LegEnd name={t('board.noStopsLeft')} />
      )}
      <View style={styles.line}>
        <View style={styles.dashes} />
      </View>
      <LegEnd
        isLast
        name={leg.meeting.name}
        time={format.time(leg.meetingAt, leg)}
        reach={reach.ofMeeting}
      />
    </HStack>
  );
}

// iOS dashes only a border that goes all round, so all but its top edge is clipped.
const useStyles = themedStyles((palette) => ({
  line: { flex: 1, height: 1, marginTop: 11, overflow: 'hidden' },
  dashes: { height: 4, borderWidth: 1, borderStyle: 'dashed', borderColor: palette.outline },
}));
