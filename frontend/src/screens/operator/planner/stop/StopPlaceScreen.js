import { saveOf, stopFieldsOf } from '@kerbtime/domain/company';
import { pickFields, pointOf } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import PlaceFields from '../../../../components/places/PlaceFields';
import usePlaceForm from '../../../../components/places/usePlaceForm';
import {
  FailureNotice,
  KerbButton,
  LeaveGuard,
  ScrollPage,
  SwitchField,
} from '../../../../components/ui';
import { useCompany } from '../../../../context/CompanyContext';
import { useServices } from '../../../../context/ServicesContext';
import useAction from '../../../../hooks/useAction';
import useLeaveWhen from '../../../../hooks/useLeaveWhen';

/** A stop's pin and its note on where to wait, for this run alone or for later ones too. */
export default function StopPlaceScreen({ draft: { plan, edit }, stop }) {
  const { t } = useTranslation();
  const services = useServices();
  const savedPlace = useCompany().places.find(({ id }) => id === stop.placeId);
  const { id, hotelName: name, address, lat, lng, note } = stop;
  const { control, handleSubmit, formState } = usePlaceForm({ id, name, address, lat, lng, note });
  const { isDirty, dirtyFields } = formState;
  const [remember, setRemember] = useState(true);
  const [isDone, setDone] = useState(false);
  useLeaveWhen(isDone);

  // The saved place may have changed since the stop copied it, so it takes only these changes.
  async function change(values) {
    const { point, ...texts } = dirtyFields;
    const changes = { ...pickFields(values, Object.keys(texts)), ...(point && pointOf(values)) };
    if (savedPlace && remember) await services.places.save([saveOf(changes, savedPlace)]);
    edit({ type: 'updateStop', stopId: stop.id, changes: stopFieldsOf(changes) });
  }

  const apply = useAction(async (values) => {
    if (isDirty) await change(values);
    setDone(true);
  });

  const footer = (
    <>
      <FailureNotice error={apply.error} />
      {savedPlace && (
        <SwitchField label={t('planner.stop.remember')} value={remember} onChange={setRemember} />
      )}
      <KerbButton label={t('common.done')} busy={apply.busy} onPress={handleSubmit(apply.run)} />
    </>
  );

  return (
    <ScrollPage title={t('planner.stop.place', { context: plan.direction })} footer={footer}>
      <PlaceFields control={control} />
      <LeaveGuard when={isDirty && !isDone} busy={apply.busy && !isDone} />
    </ScrollPage>
  );
}
