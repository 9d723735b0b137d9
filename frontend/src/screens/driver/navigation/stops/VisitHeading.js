import { markedIfKept } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Glyph, HStack, KerbText, VStack } from '../../../../components/ui';
import { themedStyles } from '../../../../context/LookContext';
import useFormat from '../../../../hooks/useFormat';
import { CORNER, SPACE, TAP_SIZE, TIGHT_TEXT } from '../../../../theme/theme';
import { useTimeline } from './TimelineContext';

const DISC_SIZE = 24;

/** A stop's disc shows its number until it is done or skipped. */
function iconOf(visit, isDone) {
  if (!visit.stop) return 'flag';
  if (visit.isSkipped) return 'remove';
  return isDone ? 'checkmark' : null;
}

/** The top of a visit's section, with room for one button. */
export default function VisitHeading({ visit, isDone, isCurrent, detail, children }) {
  const { t } = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  const { leg } = useTimeline();
  const icon = iconOf(visit, isDone);
  const openState = isCurrent ? 'current' : 'ahead';
  const state = isDone ? 'done' : openState;
  const tone = state === 'ahead' ? 'quiet' : 'onAction';
  return (
    <VStack>
      <HStack style={styles.heading}>
        <View style={[styles.disc, styles[state]]}>
          {icon ? (
            <Glyph name={icon} size={14} tone={tone} />
          ) : (
            <KerbText kind="detailStrong" tone={tone} allowFontScaling={false}>
              {visit.number}
            </KerbText>
          )}
        </View>
        <VStack grow>
          <KerbText
            kind="subtitle"
            role="heading"
            tone={state === 'current' ? 'accent' : 'ink'}
            {...TIGHT_TEXT}
          >
            {visit.name}
          </KerbText>
          <HStack wrap style={styles.facts}>
            <KerbText kind="figure" style={styles.time} {...TIGHT_TEXT}>
              {markedIfKept(visit.stop, format.runTime(visit.dueAt, leg))}
            </KerbText>
            <KerbText kind="detail" tone="quiet" {...TIGHT_TEXT}>
              {dotted(visit.stop?.notComputed && t('planner.tags.notComputed'), detail)}
            </KerbText>
          </HStack>
        </VStack>
        {children && <HStack style={styles.button}>{children}</HStack>}
      </HStack>
      {Boolean(visit.address) && (
        <KerbText kind="detail" tone="quiet" style={styles.address} {...TIGHT_TEXT}>
          {visit.address}
        </KerbText>
      )}
      {Boolean(visit.note) && (
        <HStack gap="xs" align="flex-start">
          <Glyph name="information-circle" size={18} tone="warn" />
          <KerbText kind="detailStrong" tone="warn" grow>
            {visit.note}
          </KerbText>
        </HStack>
      )}
    </VStack>
  );
}

const useStyles = themedStyles((palette) => ({
  heading: { minHeight: TAP_SIZE.driving },
  disc: {
    alignItems: 'center',
    justifyContent: 'center',
    width: DISC_SIZE,
    height: DISC_SIZE,
    borderRadius: CORNER.round,
  },
  done: { backgroundColor: palette.tones.good.solid },
  current: { backgroundColor: palette.live, boxShadow: `0 0 0 4px ${palette.route}44` },
  ahead: { borderWidth: 2, borderColor: palette.outline },
  address: { marginStart: DISC_SIZE + SPACE.s },
  facts: { rowGap: 0 },
  time: { flexShrink: 1 },
  button: { width: 104 },
}));
