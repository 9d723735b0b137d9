import { dayPlus } from '@kerbtime/domain/shared';
import Glyph from '@kerbtime/frontend/src/components/ui/Glyph';
import GlyphButton from '@kerbtime/frontend/src/components/ui/GlyphButton';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import { themedStyles } from '@kerbtime/frontend/src/context/LookContext';
import useFormat from '@kerbtime/frontend/src/hooks/useFormat';
import { CORNER } from '@kerbtime/frontend/src/theme/theme';
import { useTranslation } from 'react-i18next';
import BrowserPicker from '../page/BrowserPicker';

const ARROWS = {
  ltr: { earlier: 'chevron-back', later: 'chevron-forward' },
  rtl: { earlier: 'chevron-forward', later: 'chevron-back' },
};

/** Steps from day to day, or jumps to one through the browser's calendar. */
export default function DayStepper({ date, today, onChange }) {
  const { t, i18n } = useTranslation();
  const format = useFormat();
  const arrows = ARROWS[i18n.dir(i18n.language)];

  const calendar = (
    <input
      type="date"
      required
      max="2099-12-31"
      aria-label={t('common.day')}
      value={date}
      onClick={({ target }) => target.showPicker?.()}
      onChange={({ target }) => target.validity.valid && onChange(target.value)}
    />
  );

  return (
    <HStack>
      <GlyphButton
        icon={arrows.earlier}
        label={t('common.previousDay')}
        onPress={() => onChange(dayPlus(date, -1))}
      />
      <BrowserPicker control={calendar} style={useStyles().day}>
        <Glyph name="calendar-outline" size={18} tone="info" />
        <KerbText kind="detailStrong" tone="info">
          {format.dayFrom(today, date)}
        </KerbText>
      </BrowserPicker>
      <GlyphButton
        icon={arrows.later}
        label={t('common.nextDay')}
        onPress={() => onChange(dayPlus(date, 1))}
      />
    </HStack>
  );
}

const useStyles = themedStyles((palette) => ({
  day: { flex: 1, borderRadius: CORNER.m, backgroundColor: palette.tones.info.wash },
}));
