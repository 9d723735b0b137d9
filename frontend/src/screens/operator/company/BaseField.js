import { pickFields } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import PlaceChoice from '../../../components/places/PlaceChoice';
import { KerbButton } from '../../../components/ui';

/** The company's base, as `{ name, lat, lng }` or null. */
export default function BaseField({ value, onChange, error }) {
  const { t } = useTranslation();
  return (
    <>
      <PlaceChoice
        label={t('team.fields.base')}
        hint={t('team.fields.baseHint')}
        placeholder={t('team.settings.notSet')}
        text={value?.name}
        error={error}
        near={value ?? undefined}
        onPick={(place) => onChange(pickFields(place, ['name', 'lat', 'lng']))}
      />
      {value && (
        <KerbButton
          fill="none"
          size="small"
          label={t('team.settings.removeBase')}
          onPress={() => onChange(null)}
        />
      )}
    </>
  );
}
