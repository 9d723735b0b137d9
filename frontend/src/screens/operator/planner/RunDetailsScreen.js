import { zodResolver } from '@hookform/resolvers/zod';
import { runDetailsSchema, wasDispatched } from '@kerbtime/domain/plan';
import { boardsAtStops, DIRECTIONS } from '@kerbtime/domain/route';
import { LIMITS, pickFields } from '@kerbtime/domain/shared';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import LanguageField from '../../../components/guests/LanguageField';
import MeetingField from '../../../components/places/MeetingField';
import {
  BoundField,
  BoundInput,
  CountField,
  KerbButton,
  LeaveGuard,
  MomentField,
  PickerField,
  ScrollPage,
} from '../../../components/ui';
import useLeaveWhen from '../../../hooks/useLeaveWhen';
import useDraftAsOpened from '../../../hooks/useDraftAsOpened';

/** A run's direction, day, meeting, buffer, language and name. */
export default function RunDetailsScreen({ draft }) {
  const { t } = useTranslation();
  const { plan, edit } = useDraftAsOpened(draft);
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(runDetailsSchema),
    defaultValues: pickFields(plan, Object.keys(runDetailsSchema.shape)),
  });
  const { isDirty, isSubmitSuccessful } = formState;
  useLeaveWhen(isSubmitSuccessful);

  const apply = (details) => edit({ type: 'setDetails', details });
  const direction = useWatch({ control, name: 'direction' });
  const field = (name) => ({
    control,
    name,
    label: t(`planner.details.${name}`, { context: direction }),
  });
  const directions = DIRECTIONS.map((value) => ({
    value,
    label: t(`plans.directions.${value}`),
    detail: t('planner.details.directionHint', { context: value }),
  }));

  return (
    <ScrollPage
      title={t('planner.details.title')}
      footer={<KerbButton label={t('common.done')} onPress={handleSubmit(apply)} />}
    >
      {!wasDispatched(plan) && !plan.returnOf && (
        <BoundField as={PickerField} options={directions} {...field('direction')} />
      )}
      <BoundField as={MeetingField} control={control} name="meeting" />
      <BoundField as={MomentField} mode="time" {...field('meetingTime')} />
      <BoundField as={MomentField} mode="date" {...field('date')} />
      <BoundInput placeholder={t('planner.details.nameExample')} {...field('name')} />
      {boardsAtStops({ direction }) && (
        <BoundField
          as={MomentField}
          mode="time"
          hint={t('planner.details.staysHint')}
          clearLabel={t('planner.details.noStay')}
          {...field('staysUntil')}
        />
      )}
      <BoundField
        as={CountField}
        min={0}
        max={LIMITS.bufferMin}
        hint={t('planner.details.bufferHint')}
        {...field('bufferMin')}
      />
      <BoundField as={LanguageField} hint={t('planner.details.langHint')} {...field('lang')} />
      <LeaveGuard when={isDirty && !isSubmitSuccessful} />
    </ScrollPage>
  );
}
