import { meetingFieldsOf } from '@kerbtime/domain/company';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import PlaceChoice from '../places/PlaceChoice';
import { BoundField, MomentField, SwitchField } from '../ui';

function MeetingField({ value, onChange, ...field }) {
  const { t } = useTranslation();
  return (
    <PlaceChoice
      text={value?.name}
      placeholder={t('common.search')}
      near={value}
      onPick={(place) => onChange(meetingFieldsOf(place))}
      {...field}
    />
  );
}

/** The fields of a `useTourForm` form. */
export default function TourFields({ control, canReturn = true }) {
  const { t } = useTranslation();
  const returnTime = useWatch({ control, name: 'returnTime' });
  const field = (name) => ({ control, name, label: t(`planner.details.${name}`) });
  return (
    <>
      <BoundField as={MeetingField} {...field('meeting')} />
      <BoundField as={MomentField} mode="time" {...field('meetingTime')} />
      {canReturn && (
        <BoundField
          as={MomentField}
          mode="time"
          control={control}
          name="returnTime"
          label={t('imports.fields.returnTime')}
          placeholder={t('tours.noReturn')}
          clearLabel={t('tours.noReturn')}
        />
      )}
      {returnTime && (
        <BoundField
          as={SwitchField}
          label={t('tours.stays')}
          hint={t('tours.staysHint')}
          control={control}
          name="vehicleStays"
        />
      )}
    </>
  );
}
