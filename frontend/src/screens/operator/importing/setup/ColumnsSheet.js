import { BOOKING_FIELDS, remapColumn } from '@kerbtime/domain/import/merge';
import { dotted } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionFooter, GuardedSheet, KerbText, PickerField } from '../../../../components/ui';
import useAction from '../../../../hooks/useAction';

const SAMPLE_LENGTH = 40;

const excerpt = (text) => (text.length > SAMPLE_LENGTH ? `${text.slice(0, SAMPLE_LENGTH)}…` : text);

/** Says what each column holds, and has the list read again if the dispatcher knows better. */
export default function ColumnsSheet({ reading: { list, reread }, onClose }) {
  const { t } = useTranslation();
  const [mapping, setMapping] = useState(list.mapping);
  const isChanged = mapping.some((field, index) => field !== list.mapping[index]);
  const options = [
    { value: null, label: t('imports.columns.unused') },
    ...BOOKING_FIELDS.map((value) => ({ value, label: t(`imports.fields.${value}`) })),
  ];
  const save = useAction(async () => {
    if (isChanged) await reread({ mapping });
    onClose();
  });

  return (
    <GuardedSheet
      title={t('imports.columns.title')}
      unsaved={isChanged}
      busy={save.busy}
      footer={<ActionFooter action={save} label={t('common.done')} />}
      onClose={onClose}
    >
      <KerbText tone="quiet">
        {t(list.layoutKey ? 'imports.columns.remembered' : 'imports.columns.once')}
      </KerbText>
      {list.columns.map(({ label, samples }, index) => (
        <PickerField
          key={index}
          label={label || t('imports.columns.numbered', { number: index + 1 })}
          hint={dotted(...new Set(samples.map(excerpt))) || t('imports.columns.empty')}
          options={options}
          value={mapping[index]}
          onChange={(field) => setMapping(remapColumn(mapping, index, field))}
        />
      ))}
    </GuardedSheet>
  );
}
