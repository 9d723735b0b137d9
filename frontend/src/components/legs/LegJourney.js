import { isOpenLeg, visitsLeft, visitsOf } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { themedStyles } from '../../context/LookContext';
import useFormat from '../../hooks/useFormat';
import { HStack } from '../ui';
import LegEnd from './LegEnd';
import useReachText from './useReachText';

/** From a leg's next visit, or once it has ended its first, to its last. */
export default function LegJourney({ leg, standing }) {
  const { t } = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  const reachText = useReachText(leg, standing);
  const visits = isOpenLeg(leg) ? visitsLeft(leg) : visitsOf(leg);
  const endAt = (visit) => ({
    name: visit.name,
    time: format.runTime(visit.dueAt, leg),
    reach: reachText(visit),
  });
  return (
    <HStack align="flex-start">
      {visits.length > 1 ? (
        <LegEnd {...endAt(visits[0])} />
      ) : (
        <LegEnd name={t('board.noStopsLeft')} />
      )}
      <View style={styles.line}>
        <View style={styles.dashes} />
      </View>
      <LegEnd isLast {...endAt(visits.at(-1))} />
    </HStack>
  );
}

// iOS dashes only a border that goes all round, so all but its top edge is clipped.
const useStyles = themedStyles((palette) => ({
  line: { flex: 1, height: 1, marginTop: 11, overflow: 'hidden' },
  dashes: { height: 4, borderWidth: 1, borderStyle: 'dashed', borderColor: palette.outline },
}));
