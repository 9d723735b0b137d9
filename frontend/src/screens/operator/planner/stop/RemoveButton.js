import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, GlyphButton } from '../../../../components/ui';

/**
 * Takes the stop or guest of that `name` out of the run, after asking. The question hides what a
 * colleague changes meanwhile, so it keeps the `onRemove` of the moment that it opened. Other props
 * go to the question's sheet.
 */
export default function RemoveButton({ name, onRemove, ...sheet }) {
  const { t } = useTranslation();
  const [question, setQuestion] = useState(null);
  return (
    <>
      <GlyphButton
        icon="trash-outline"
        tone="bad"
        label={t('planner.remove.action', { name })}
        onPress={() => setQuestion({ onRemove })}
      />
      {question && (
        <ConfirmSheet
          title={t('planner.remove.title', { name })}
          confirmLabel={t('planner.remove.confirm')}
          onConfirm={question.onRemove}
          onClose={() => setQuestion(null)}
          {...sheet}
        />
      )}
    </>
  );
}
