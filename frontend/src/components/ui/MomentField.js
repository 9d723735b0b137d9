import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../context/ServicesContext';
import useFormat from '../../hooks/useFormat';
import KerbButton from './KerbButton';
import PressField from './PressField';

/**
 * A 'YYYY-MM-DD' day (`mode` 'date') or an 'HH:mm' time ('time'), from the phone's own picker. One
 * that is optional has a `clearLabel`, for the button that empties it.
 */
export default function MomentField({
  mode,
  value,
  onChange,
  clearLabel,
  startsOpen = false,
  ...field
}) {
  const { t } = useTranslation();
  const { MomentPicker } = useServices();
  const format = useFormat();
  const [open, setOpen] = useState(startsOpen);
  const describe = mode === 'date' ? format.date : format.clock;
  return (
    <>
      <PressField
        text={value ? describe(value) : undefined}
        placeholder={t('common.choose')}
        icon={mode === 'date' ? 'calendar-outline' : 'time-outline'}
        onPress={() => setOpen(true)}
        {...field}
      />
      {clearLabel && value && (
        <KerbButton fill="none" size="small" label={clearLabel} onPress={() => onChange(null)} />
      )}
      {open && (
        <MomentPicker
          title={field.label}
          mode={mode}
          value={value}
          onPick={onChange}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
