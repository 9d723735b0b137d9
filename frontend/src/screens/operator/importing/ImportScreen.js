import { useTranslation } from 'react-i18next';
import useFormat from '../../../hooks/useFormat';
import ListSourcePage from './ListSourcePage';

/** Takes a list for one run, and opens its review. */
export default function ImportScreen({ navigation, draft: { plan } }) {
  const { t } = useTranslation();
  const format = useFormat();
  return (
    <ListSourcePage
      title={t('imports.source.title')}
      subtitle={format.day(plan.date)}
      hint={plan.stops.some((stop) => stop.guests.length > 0) && t('imports.source.newer')}
      onRead={(read) => navigation.navigate('ImportReview', { runId: plan.id, ...read })}
    />
  );
}
