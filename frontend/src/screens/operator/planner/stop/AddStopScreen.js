import { stopFieldsOf } from '@kerbtime/domain/company';
import { isMovableStop } from '@kerbtime/domain/plan';
import { useTranslation } from 'react-i18next';
import PlaceSearch from '../../../../components/places/PlaceSearch';
import { PageFrame } from '../../../../components/ui';
import { useServices } from '../../../../context/ServicesContext';

/** Finds a hotel, makes it a stop unless it is one, and goes straight on to its guest. */
export default function AddStopScreen({ navigation, draft: { plan, edit } }) {
  const { t } = useTranslation();
  const { newId } = useServices();

  function pick(place) {
    const existing = plan.stops.find((stop) => stop.placeId === place.id && isMovableStop(stop));
    const stop = existing ?? { id: newId(), ...stopFieldsOf(place) };
    if (!existing) edit({ type: 'addStop', stop });
    navigation.replace('GuestForm', { runId: plan.id, stopId: stop.id });
  }

  return (
    <PageFrame title={t('planner.addStop')}>
      <PlaceSearch near={plan.meeting} onPick={pick} />
    </PageFrame>
  );
}
