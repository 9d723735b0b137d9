import { baseLanguage, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import Glyph from '@kerbtime/frontend/src/components/ui/Glyph';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import { useTranslation } from 'react-i18next';
import BrowserPicker from '../page/BrowserPicker';

/** Shows the page's language, and offers the others under their own names. */
export default function LanguageSwitch({ tone, onChoose }) {
  const { t, i18n } = useTranslation();
  const current = baseLanguage(i18n.language);
  const control = (
    <select
      aria-label={t('page.language')}
      value={current}
      onChange={(event) => onChoose(event.target.value)}
    >
      {Object.entries(LANGUAGE_LABELS).map(([lang, name]) => (
        <option key={lang} value={lang} lang={lang}>
          {name}
        </option>
      ))}
    </select>
  );
  return (
    <BrowserPicker control={control}>
      <Glyph name="language" size={18} tone={tone} />
      <KerbText kind="detailStrong" tone={tone}>
        {LANGUAGE_LABELS[current]}
      </KerbText>
    </BrowserPicker>
  );
}
