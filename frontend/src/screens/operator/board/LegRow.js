import {
  isOpenLeg,
  markedIfKept,
  nextVisitOf,
  stopsToServe,
  visitsOf,
} from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable } from 'react-native';
import FixAge from '../../../components/legs/FixAge';
import HeadCounts from '../../../components/legs/HeadCounts';
import StandingTag from '../../../components/legs/StandingTag';
import useArrivalText from '../../../components/legs/useArrivalText';
import useDriver from '../../../components/legs/useDriver';
import { HStack, KerbText } from '../../../components/ui';
import { themedStyles } from '../../../context/LookContext';
import { useLegStanding } from '../../../context/PositionsContext';
import useFormat from '../../../hooks/useFormat';
import { PRESSED, SPACE, TIGHT_TEXT } from '../../../theme/theme';

const ONE_LINE = { numberOfLines: 1, ...TIGHT_TEXT };

/** When and where the vehicle is due next, or once its leg has ended, where it was bound. */
function NextVisit({ leg, standing, date }) {
  const { t } = useTranslation();
  const format = useFormat();
  const visit = isOpenLeg(leg) ? nextVisitOf(leg) : visitsOf(leg).at(-1);
  const arrival = useArrivalText(leg, standing)(visit);
  return (
    <>
      <KerbText kind="figureSmall" tone={arrival ? 'accent' : 'quiet'} {...ONE_LINE}>
        {arrival ?? markedIfKept(visit.stop, format.runTime(visit.dueAt, { ...leg, date }))}
      </KerbText>
      <KerbText kind="detailStrong" grow {...ONE_LINE}>
        {stopsToServe(leg).length > 0 ? visit.name : t('board.noStops')}
      </KerbText>
    </>
  );
}

/** A leg in two lines, on the board of `date`. It follows its own position. */
function LegRow({ leg, date, onOpen }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const driverName = useDriver(leg.driverId)?.name ?? t('board.noDriver');
  const standing = useLegStanding(leg);
  return (
    <Pressable
      role="button"
      onPress={() => onOpen(leg.id)}
      style={({ pressed }) => [styles.row, pressed && PRESSED]}
    >
      <HStack wrap>
        <KerbText kind="figure" {...ONE_LINE}>
          {leg.vehicle.plate}
        </KerbText>
        <KerbText kind="detail" tone="quiet" grow {...ONE_LINE}>
          {dotted(driverName, !standing.signal && leg.runName)}
        </KerbText>
        {standing.signal && <FixAge brief position={standing.position} />}
        <StandingTag leg={leg} standing={standing} />
      </HStack>
      <HStack>
        <NextVisit leg={leg} standing={standing} date={date} />
        <HeadCounts brief leg={leg} />
      </HStack>
    </Pressable>
  );
}

export default memo(LegRow);

const useStyles = themedStyles((palette) => ({
  row: {
    gap: SPACE.xs,
    paddingHorizontal: SPACE.l,
    paddingTop: SPACE.s,
    paddingBottom: 10,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
}));
