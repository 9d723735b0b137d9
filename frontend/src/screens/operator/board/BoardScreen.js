import { boardLegs } from '@kerbtime/domain/board';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { DaySwitcher, GlyphButton, LiveContent, PageFrame } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { themedStyles } from '../../../context/LookContext';
import { SPACE } from '../../../theme/theme';
import DayBoard from './DayBoard';
import useLegsAround from './useLegsAround';

/** The operator's home: what needs them now, and how every leg stands. */
export default function BoardScreen({ navigation }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { company, today } = useCompany();
  // Today is held as null, so that a board left open moves on at midnight.
  const [otherDay, setOtherDay] = useState(null);
  const date = otherDay ?? today;
  const live = useLegsAround(date);

  const actions = (
    <>
      <GlyphButton
        icon="search"
        label={t('board.search.title')}
        onPress={() => navigation.navigate('FindGuest', { date })}
      />
      <GlyphButton
        icon="download-outline"
        label={t('legs.export.title')}
        onPress={() => navigation.navigate('Export', { date })}
      />
    </>
  );
  return (
    <PageFrame title={t('board.title')} subtitle={company.name} actions={actions}>
      <View style={styles.days}>
        <DaySwitcher
          date={date}
          today={today}
          onChange={(day) => setOtherDay(day === today ? null : day)}
        />
      </View>
      <LiveContent live={live}>
        {(legs) => (
          <DayBoard
            key={date}
            legs={boardLegs(legs, { date, today })}
            date={date}
            isToday={date === today}
          />
        )}
      </LiveContent>
    </PageFrame>
  );
}

const useStyles = themedStyles((palette) => ({
  days: {
    paddingHorizontal: SPACE.s,
    paddingVertical: SPACE.xs,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
}));
