import { dotted, TIME_ZONES } from '@kerbtime/domain/shared';
import de from 'i18n-iso-countries/langs/de.json';
import es from 'i18n-iso-countries/langs/es.json';
import fr from 'i18n-iso-countries/langs/fr.json';
import it from 'i18n-iso-countries/langs/it.json';
import pt from 'i18n-iso-countries/langs/pt.json';

// Hermes has no Intl.DisplayNames. The zones come with their English names.
const TRANSLATED = { de, es, fr, it, pt };

function countryName(zone, lang) {
  const names = TRANSLATED[lang]?.countries[zone.countryCode] ?? zone.countryName;
  return [names].flat()[0];
}

function optionFor(zone, lang) {
  const place = zone.name.split('/').pop().replace(/_/g, ' ');
  const names = new Set([countryName(zone, lang), place]);
  return {
    value: zone.name,
    label: dotted(...names),
    detail: zone.mainCities.join(', '),
    keywords: [zone.countryName, ...zone.group].join(' '),
  };
}

/** Every time zone as a PickerField's option, found by its country, its cities or any IANA name. */
export function zoneOptions(lang) {
  const collator = new Intl.Collator(lang);
  const options = TIME_ZONES.map((zone) => optionFor(zone, lang));
  return options.sort((a, b) => collator.compare(a.label, b.label));
}
