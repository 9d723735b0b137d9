import {
  hasGuestsToServe,
  isOpenLeg,
  markedIfKept,
  stopsToServe,
  visitsLeft,
  visitsOf,
} from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { themedStyles } from '../../context/LookContext';
import useFormat from '../../hooks/useFormat';
import { HStack, KerbText, VStack } from '../ui';
import useArrivalText from './useArrivalText';

/** One end of a leg card's journey: a place, its planned time, and when it is reached. */
function LegEnd({ name, time, arrival, isLast }) {
  const styles = useStyles();
  const aligned = isLast && styles.last;
  return (
    <VStack style={styles.end}>
      <KerbText kind="strong" numberOfLines={2} style={aligned}>
        {name}
      </KerbText>
      {time && (
        <KerbText kind="figureSmall" tone="quiet" style={aligned}>
          {time}
        </KerbText>
      )}
      {arrival && (
        <KerbText kind="figureSmall" tone="accent" style={aligned}>
          {arrival}
        </KerbText>
      )}
    </VStack>
  );
}

/** What to say in place of the next visit, when only the last is left. */
function lastVisitLead(leg) {
  if (leg.stops.some(hasGuestsToServe)) return 'board.lastStop';
  return stopsToServe(leg).length > 0 ? 'board.noStopsLeft' : 'board.noStops';
}

/** From a leg's next visit, or once it has ended its first, to its last. */
export default function LegJourney({ leg, standing }) {
  const { t } = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  const arrivalText = useArrivalText(leg, standing);
  const visits = isOpenLeg(leg) ? visitsLeft(leg) : visitsOf(leg);
  const endAt = (visit) => ({
    name: visit.name,
    time: markedIfKept(visit.stop, format.runTime(visit.dueAt, leg)),
    arrival: arrivalText(visit),
  });
  return (
    <HStack align="flex-start">
      {visits.length > 1 ? (
        <LegEnd {...endAt(visits[0])} />
      ) : (
        <LegEnd name={t(lastVisitLead(leg))} />
      )}
      <View style={styles.line}>
        <View style={styles.dashes} />
      </View>
      <LegEnd isLast {...endAt(visits.at(-1))} />
    </HStack>
  );
}

const useStyles = themedStyles((palette) => ({
  end: { maxWidth: '46%' },
  last: { textAlign: 'right' },
  // iOS dashes only a border that goes all round, so all but its top edge is clipped.
  line: { flex: 1, height: 1, marginTop: 11, overflow: 'hidden' },
  dashes: { height: 4, borderWidth: 1, borderStyle: 'dashed', borderColor: palette.outline },
}));
