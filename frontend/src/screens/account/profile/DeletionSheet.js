import { DELETION_WORD, deletionSchema } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, InputField } from '../../../components/ui';

/** A ConfirmSheet that calls `onDelete({ confirmation })`, and only once the word is typed. */
export default function DeletionSheet({ onDelete, children, ...sheet }) {
  const { t } = useTranslation();
  const [confirmation, setConfirmation] = useState('');
  const parsed = deletionSchema.safeParse({ confirmation });
  // With large text the field can be scrolled out of sight, so the button says what it waits for.
  const typeFirst = t('account.deletion.typeFirst', { word: DELETION_WORD });
  return (
    <ConfirmSheet
      confirmLabel={parsed.success ? t('account.deletion.confirm') : typeFirst}
      disabled={!parsed.success}
      onConfirm={() => onDelete(parsed.data)}
      {...sheet}
    >
      {children}
      <InputField
        mono
        label={t('account.deletion.typeWord', { word: DELETION_WORD })}
        value={confirmation}
        onChangeText={setConfirmation}
        autoCapitalize="characters"
        autoCorrect={false}
      />
    </ConfirmSheet>
  );
}
