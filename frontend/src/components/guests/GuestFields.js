import { LIMITS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { BoundField, BoundInput, CountField, PickerField } from '../ui';
import ContactFields from './ContactFields';
import LanguageField from './LanguageField';

/** The fields of a `useGuestForm` form. */
export default function GuestFields({ control, autoFocus }) {
  const { t } = useTranslation();
  const { agencies } = useCompany();
  const noAgency = t('planner.guest.noAgency');
  const agencyOptions = agencies.map(({ id, name }) => ({ value: id, label: name }));

  return (
    <>
      <BoundInput
        control={control}
        name="name"
        label={t('planner.guest.name')}
        autoFocus={autoFocus}
        autoCapitalize="words"
        autoCorrect={false}
      />
      <BoundField
        as={CountField}
        control={control}
        name="partySize"
        label={t('planner.guest.partySize')}
        min={1}
        max={LIMITS.partySize}
      />
      <ContactFields control={control} />
      <BoundField
        as={LanguageField}
        control={control}
        name="lang"
        label={t('planner.guest.lang')}
        noneLabel={t('planner.guest.runLang')}
      />
      {agencies.length > 0 && (
        <BoundField
          as={PickerField}
          control={control}
          name="agencyId"
          label={t('planner.guest.agency')}
          placeholder={noAgency}
          options={[{ value: null, label: noAgency }, ...agencyOptions]}
        />
      )}
      <BoundInput
        control={control}
        name="reference"
        label={t('planner.guest.reference')}
        autoCapitalize="characters"
        autoCorrect={false}
      />
      <BoundInput
        multiline
        control={control}
        name="note"
        label={t('planner.guest.note')}
        placeholder={t('planner.guest.noteExample')}
      />
    </>
  );
}
