import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import OptionSheet from './OptionSheet';
import PressField from './PressField';

/**
 * A field that holds the `value` of one of its `options`: see OptionSheet. Where those are costly, it
 * takes its own `text` and `makeOptions`, which is called only while the list is open.
 */
export default function PickerField({ options, makeOptions, value, onChange, ...field }) {
  const { t } = useTranslation();
  const [open, setOpen] = useState(false);
  const chosen = options?.find((option) => option.value === value);
  return (
    <>
      <PressField
        text={chosen?.label}
        placeholder={t('common.choose')}
        onPress={() => setOpen(true)}
        {...field}
      />
      {open && (
        <OptionSheet
          title={field.label}
          options={options ?? makeOptions()}
          value={value}
          onPick={onChange}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
