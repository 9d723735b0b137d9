import { isOpenLeg } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList } from 'react-native';
import FirstSteps from '../../../components/company/FirstSteps';
import {
  BlankSlate,
  CardList,
  GlyphButton,
  HStack,
  KerbButton,
  LiveContent,
  OptionSheet,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { themedStyles } from '../../../context/LookContext';
import { useServices } from '../../../context/ServicesContext';
import useLive from '../../../hooks/useLive';
import { SPACE } from '../../../theme/theme';
import AttentionLine from './attention/AttentionLine';
import DayFigures from './DayFigures';
import LegRow from './LegRow';
import MapPreview from './MapPreview';
import UntoldButton from './UntoldButton';
import useLegFilter from './useLegFilter';

/** A day with no legs. A company that has never dispatched one is shown its first steps. */
function EmptyDay() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const anyLeg = useLive(useServices().board.watchAnyLeg, useCompany().company.id);
  const nothingDispatched = (
    <BlankSlate icon="bus-outline" title={t('board.empty.title')} text={t('board.empty.text')}>
      <KerbButton
        fill="wash"
        label={t('board.empty.action')}
        onPress={() => navigation.navigate('Runs')}
      />
    </BlankSlate>
  );
  return (
    <LiveContent live={anyLeg}>{([leg]) => (leg ? nothingDispatched : <FirstSteps />)}</LiveContent>
  );
}

/** Opens the choices of a `useLegFilter`, if it has any besides "all". */
function FilterButton({ options, chosen, choose }) {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  if (options.length < 2) return null;

  const withCount = (option) => ({
    ...option,
    detail: t('board.filter.legs', { count: option.legs.length }),
  });
  return (
    <>
      <GlyphButton
        icon="filter"
        fill="wash"
        label={t('board.filter.title')}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <OptionSheet
          title={t('board.filter.title')}
          options={options.map(withCount)}
          value={chosen.value}
          onPick={choose}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

/** One day: what needs attention, its figures and its legs. Today's is headed by the map. */
export default function DayBoard({ legs, date, isToday }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const filter = useLegFilter(legs);
  const { chosen } = filter;
  const open = useCallback((legId) => navigation.navigate('LegDetail', { legId }), [navigation]);

  const attention = (
    <AttentionLine date={date} isToday={isToday} hasOpenLegs={legs.some(isOpenLeg)} />
  );
  if (legs.length === 0) {
    return <CardList data={legs} ListHeaderComponent={attention} ListEmptyComponent={EmptyDay} />;
  }

  // Today, the vehicles need the room above the fold.
  const untold = <UntoldButton legs={legs} date={date} />;
  const overview = (
    <>
      {isToday && <MapPreview legs={chosen.legs} fitKey={chosen.value} />}
      <VStack gap="s" style={styles.summary}>
        {attention}
        {!isToday && untold}
        <HStack gap="l">
          <DayFigures legs={chosen.legs} />
          <FilterButton {...filter} />
        </HStack>
        {chosen.value && (
          <KerbButton
            fill="wash"
            size="small"
            icon="close"
            label={chosen.label}
            aria-label={dotted(t('common.clear'), chosen.label)}
            onPress={() => filter.choose(null)}
          />
        )}
      </VStack>
    </>
  );
  return (
    <FlatList
      data={chosen.legs}
      renderItem={({ item }) => <LegRow leg={item} date={date} onOpen={open} />}
      windowSize={5}
      ListHeaderComponent={overview}
      ListFooterComponent={isToday ? untold : null}
      // Android closes the filter's sheet when the header is clipped.
      removeClippedSubviews={false}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.list}
    />
  );
}

const useStyles = themedStyles((palette) => ({
  list: { paddingBottom: SPACE.xxl },
  summary: {
    paddingHorizontal: SPACE.l,
    paddingTop: SPACE.m,
    paddingBottom: SPACE.s,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
}));
