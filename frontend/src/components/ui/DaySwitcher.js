import { dayPlus } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../context/ServicesContext';
import useFormat from '../../hooks/useFormat';
import GlyphButton from './GlyphButton';
import HStack from './HStack';
import QuickButton from './QuickButton';

/** Steps from day to day, or jumps to one through the calendar. */
export default function DaySwitcher({ date, today, onChange }) {
  const { t } = useTranslation();
  const { MomentPicker } = useServices();
  const format = useFormat();
  const [open, setOpen] = useState(false);
  return (
    <HStack>
      <GlyphButton
        icon="chevron-back"
        label={t('common.previousDay')}
        onPress={() => onChange(dayPlus(date, -1))}
      />
      <QuickButton
        icon="calendar-outline"
        label={format.dayFrom(today, date)}
        onPress={() => setOpen(true)}
      />
      <GlyphButton
        icon="chevron-forward"
        label={t('common.nextDay')}
        onPress={() => onChange(dayPlus(date, 1))}
      />
      {open && (
        <MomentPicker
          title={t('common.day')}
          mode="date"
          value={date}
          onPick={onChange}
          onClose={() => setOpen(false)}
        />
      )}
    </HStack>
  );
}
