import { meetingFieldsOf } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import PlaceSearch from '../../../../components/places/PlaceSearch';
import { PageFrame } from '../../../../components/ui';

/** Finds a run's meeting point for its details form. */
export default function MeetingPointScreen({ navigation, route }) {
  const { t } = useTranslation();
  const { runId, near } = route.params;

  function pick(place) {
    navigation.popTo('RunDetails', { runId, meeting: meetingFieldsOf(place) });
  }

  return (
    <PageFrame title={t('planner.details.meeting')}>
      <PlaceSearch near={near} onPick={pick} />
    </PageFrame>
  );
}
