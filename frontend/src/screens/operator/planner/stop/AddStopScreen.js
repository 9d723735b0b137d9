import { stopFieldsOf } from '@kerbtime/domain/company';
import { isMovableStop, placeOfStop } from '@kerbtime/domain/plan';
import { isEqual } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import PlaceSearch from '../../../../components/places/PlaceSearch';
import { PageFrame } from '../../../../components/ui';
import { useServices } from '../../../../context/ServicesContext';
import { useToast } from '../../../../context/ToastContext';

/** Finds a hotel, makes it a stop unless it is one, and goes straight on to its guest. */
export default function AddStopScreen({ navigation, draft: { plan, edit } }) {
  const { t } = useTranslation();
  const { newId } = useServices();
  const toast = useToast();

  /** The saved place may have been corrected since the stop copied it. */
  function refresh(stop, place) {
    const changes = { ...stopFieldsOf(place), note: place.note || stop.note };
    if (isEqual(changes, placeOfStop(stop))) return;
    edit({ type: 'updateStop', stopId: stop.id, changes });
    toast(t('planner.stop.refreshed', { name: place.name }));
  }

  function pick(place) {
    const existing = plan.stops.find((stop) => stop.placeId === place.id && isMovableStop(stop));
    const stop = existing ?? { id: newId(), ...stopFieldsOf(place) };
    if (existing) refresh(existing, place);
    else edit({ type: 'addStop', stop });
    navigation.replace('GuestForm', { runId: plan.id, stopId: stop.id });
  }

  return (
    <PageFrame title={t('planner.addStop')}>
      <PlaceSearch near={plan.meeting} onPick={pick} />
    </PageFrame>
  );
}
