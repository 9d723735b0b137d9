import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import MeetingField from '../places/MeetingField';
import { BoundField, MomentField, SwitchField } from '../ui';

/** The fields of a `useTourForm` form. */
export default function TourFields({ control, canReturn = true }) {
  const { t } = useTranslation();
  const returnTime = useWatch({ control, name: 'returnTime' });
  return (
    <>
      <BoundField as={MeetingField} control={control} name="meeting" />
      <BoundField
        as={MomentField}
        mode="time"
        control={control}
        name="meetingTime"
        label={t('planner.details.meetingTime')}
      />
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
