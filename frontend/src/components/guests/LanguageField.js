import { baseLanguage, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { PickerField } from '../ui';

const LANGUAGES = Object.entries(LANGUAGE_LABELS).map(([value, label]) => ({ value, label }));

/** One of the guest pages' languages. With a `noneLabel`, null is a choice too. */
export default function LanguageField({ value, noneLabel, ...field }) {
  const options = noneLabel ? [{ value: null, label: noneLabel }, ...LANGUAGES] : LANGUAGES;
  // An imported tag may have a region, or be of a language that the pages lack.
  const base = value && baseLanguage(value);
  return <PickerField options={options} value={base in LANGUAGE_LABELS ? base : null} {...field} />;
}
