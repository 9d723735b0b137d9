import { LIMITS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { BoundField, BoundInput, CountField, PickerField } from '../ui';
import GuestContactFields from './GuestContactFields';
import GuestNameField from './GuestNameField';

/** The fields of a `useGuestForm` form. */
export default function GuestFields({ control, autoFocus }) {
  const { t } = useTranslation();
  const { agencies } = useCompany();
  const noAgency = t('planner.guest.noAgency');
  const agencyOptions = agencies.map(({ id, name }) => ({ value: id, label: name }));

  return (
    <>
      <GuestNameField control={control} autoFocus={autoFocus} />
      <BoundField
        as={CountField}
        control={control}
        name="partySize"
        label={t('planner.guest.partySize')}
        min={1}
        max={LIMITS.partySize}
      />
      <GuestContactFields control={control} />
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
