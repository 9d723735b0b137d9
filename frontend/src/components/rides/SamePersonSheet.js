import { useTranslation } from 'react-i18next';
import { OptionSheet } from '../ui';

/** Asks whether a renamed guest is still the one of that `name`, who has other rides. */
export default function SamePersonSheet({ name, onAnswer, onClose }) {
  const { t } = useTranslation();
  const optionOf = (value, words, icon) => ({
    value,
    icon,
    label: t(`returns.rename.${words}`),
    detail: t(`returns.rename.${words}Hint`),
  });
  return (
    <OptionSheet
      title={t('returns.rename.title', { name })}
      options={[optionOf(true, 'same', 'person'), optionOf(false, 'other', 'person-add')]}
      onPick={onAnswer}
      onClose={onClose}
    />
  );
}
