import { boardFigures } from '@kerbtime/domain/board';
import { LinearGradient } from 'expo-linear-gradient';
import { useTranslation } from 'react-i18next';
import { HStack, KerbText, VStack } from '../../../components/ui';
import { themedStyles, usePalette } from '../../../context/LookContext';
import { CORNER, SPACE } from '../../../theme/theme';

/** How far the pickups have come, in people. */
export default function DayFigures({ legs }) {
  const { t } = useTranslation();
  const palette = usePalette();
  const styles = useStyles();
  const { booked, onBoard, waiting, noShow, onRoad, legCount } = boardFigures(legs);
  const tiles = { waiting, noShow, onRoad: `${onRoad}/${legCount}` };

  return (
    <LinearGradient colors={[palette.action, palette.live]} style={styles.card}>
      <HStack spread wrap accessible>
        <KerbText kind="overline" tone="onAction">
          {t('board.figures.pickedUp')}
        </KerbText>
        <KerbText kind="figureHero" tone="onAction">
          {[onBoard, booked].join('/')}
        </KerbText>
      </HStack>
      <HStack wrap align="stretch">
        {Object.entries(tiles).map(([name, figure]) => (
          <VStack key={name} accessible style={styles.tile}>
            <KerbText kind="figureLarge" tone="onAction">
              {figure}
            </KerbText>
            <KerbText kind="fine" tone="onAction">
              {t(`board.figures.${name}`)}
            </KerbText>
          </VStack>
        ))}
      </HStack>
    </LinearGradient>
  );
}

const useStyles = themedStyles((palette) => ({
  card: { gap: SPACE.s, padding: SPACE.l, paddingTop: SPACE.m, borderRadius: CORNER.card },
  tile: {
    flexGrow: 1,
    paddingHorizontal: 10,
    paddingVertical: SPACE.s,
    borderRadius: CORNER.m,
    backgroundColor: palette.actionDeep,
  },
}));
