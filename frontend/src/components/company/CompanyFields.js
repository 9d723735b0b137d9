import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useAppLanguage } from '../../context/TranslationContext';
import LanguageField from '../guests/LanguageField';
import { BoundField, BoundInput, PickerField } from '../ui';
import { zoneOptions } from './zoneOptions';

/** The fields that Company setup and the settings share. */
export default function CompanyFields({ control }) {
  const { t } = useTranslation();
  const [lang] = useAppLanguage();
  const zones = useMemo(() => zoneOptions(lang), [lang]);
  return (
    <>
      <BoundInput
        control={control}
        name="name"
        label={t('team.fields.name')}
        autoCapitalize="words"
      />
      <BoundField
        as={PickerField}
        control={control}
        name="timezone"
        label={t('team.fields.timezone')}
        hint={t('team.fields.timezoneHint')}
        options={zones}
      />
      <BoundField
        as={LanguageField}
        control={control}
        name="defaultLang"
        label={t('team.fields.defaultLang')}
        hint={t('team.fields.defaultLangHint')}
      />
      <BoundInput
        control={control}
        name="officePhone"
        label={t('team.fields.officePhone')}
        hint={t('team.fields.officePhoneHint')}
        inputMode="tel"
        autoComplete="tel"
      />
    </>
  );
}
