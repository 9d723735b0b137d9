import { meetingFieldsOf } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import PlaceChoice from './PlaceChoice';

/** The meeting point of a run or a tour, which may be null. */
export default function MeetingField({ value, error, onChange }) {
  const { t } = useTranslation();
  return (
    <PlaceChoice
      label={t('planner.details.meeting')}
      text={value?.name}
      hint={value?.address || undefined}
      placeholder={t('common.search')}
      error={error}
      near={value}
      onPick={(place) => onChange(meetingFieldsOf(place))}
    />
  );
}
