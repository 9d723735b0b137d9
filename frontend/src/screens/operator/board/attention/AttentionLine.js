import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { sumBy } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';
import { Glyph, KerbText, VStack } from '../../../../components/ui';
import { usePalette } from '../../../../context/LookContext';
import useOnline from '../../../../hooks/useOnline';
import { CORNER, PRESSED, SPACE, TAP_SIZE } from '../../../../theme/theme';
import OutageNotice from './OutageNotice';
import useAttention from './useAttention';
import useEntry from './useEntry';

/** A tinted line that opens a day's attention list. `more` counts what it has no room for. */
function TintedLine({ date, tone, icon, title, detail, more = 0 }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { wash, solid } = usePalette().tones[tone];
  const moreText = more > 0 && t('board.more', { more });
  return (
    <Pressable
      role="button"
      aria-label={dotted(t('board.needsAttention'), title, detail, moreText)}
      onPress={() => navigation.navigate('Attention', { date })}
      style={({ pressed }) => [styles.line, { backgroundColor: wash }, pressed && PRESSED]}
    >
      <Glyph name={icon} tone={tone} />
      <VStack grow>
        <KerbText kind="detailStrong" tone={tone} numberOfLines={2}>
          {title}
        </KerbText>
        {detail && (
          <KerbText kind="detail" tone={tone}>
            {detail}
          </KerbText>
        )}
      </VStack>
      {moreText && (
        <View style={[styles.count, { backgroundColor: solid }]}>
          <KerbText kind="fine" tone="onAction">
            {moreText}
          </KerbText>
        </View>
      )}
      <Glyph name="chevron-forward" size={16} tone={tone} />
    </Pressable>
  );
}

function WorstEntry({ date, entries }) {
  const { tone, icon, title } = useEntry(entries[0]).row;
  return <TintedLine date={date} tone={tone} icon={icon} title={title} more={entries.length - 1} />;
}

function AllClear({ date, otherDays }) {
  const { t } = useTranslation();
  const total = sumBy(otherDays, ({ count }) => count);
  return (
    <TintedLine
      date={date}
      tone="good"
      icon="checkmark-circle"
      title={t('board.allClear')}
      detail={total > 0 && t('board.onOtherDays', { total })}
    />
  );
}

/**
 * The worst thing that needs a dispatcher on a day, and how many more there are. It says that all
 * is well only while it can know, and only if there is something to watch.
 */
export default function AttentionLine({ date, isToday, hasOpenLegs }) {
  const online = useOnline();
  const { entries, otherDays } = useAttention(date);
  const isWatching = hasOpenLegs || (isToday && otherDays.length > 0);
  const isAllClear = entries.length === 0 && online && isWatching;
  return (
    <>
      <OutageNotice entries={entries} />
      {entries.length > 0 && <WorstEntry date={date} entries={entries} />}
      {isAllClear && <AllClear date={date} otherDays={otherDays} />}
    </>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    minHeight: TAP_SIZE.parked,
    paddingStart: SPACE.m,
    paddingEnd: SPACE.s,
    paddingVertical: SPACE.xs,
    borderRadius: CORNER.m,
  },
  count: { paddingHorizontal: SPACE.s, paddingVertical: 3, borderRadius: CORNER.round },
});
