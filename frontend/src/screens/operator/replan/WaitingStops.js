import { headCounts, waitingAt } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { GroupTitle } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';
import ChoiceCard from './ChoiceCard';

/** Those of a leg's `stops` that another vehicle could serve instead. */
export default function WaitingStops({ plan, stops }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const waiting = stops.filter((stop) => waitingAt(stop).length > 0);
  if (waiting.length === 0) return null;

  const peopleAt = (stop) => t('common.people', { count: headCounts([stop]).waiting });
  return (
    <>
      <GroupTitle>{t('replan.vehicle.waitingStops')}</GroupTitle>
      {waiting.map((stop) => (
        <ChoiceCard
          key={stop.id}
          icon="bed"
          label={stop.hotelName}
          detail={dotted(format.runTime(stop.pickupTime, plan), peopleAt(stop))}
          onPress={() => navigation.navigate('MoveStop', { runId: plan.id, stopId: stop.id })}
        />
      ))}
    </>
  );
}
