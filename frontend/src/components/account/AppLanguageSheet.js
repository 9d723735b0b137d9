import { APP_LANGUAGES, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { OptionSheet } from '../ui';
import { useAppLanguage } from '../../context/TranslationContext';

const LANGUAGE_CHOICES = APP_LANGUAGES.map((value) => ({ value, label: LANGUAGE_LABELS[value] }));

/** Chooses the language that the app speaks on this phone. */
export default function AppLanguageSheet({ onClose }) {
  const { t } = useTranslation();
  const [lang, chooseLang] = useAppLanguage();
  return (
    <OptionSheet
      title={t('account.language')}
      options={LANGUAGE_CHOICES}
      value={lang}
      onPick={chooseLang}
      onClose={onClose}
    />
  );
}
