import { isEditablePlan } from '@kerbtime/domain/plan';
import { waitingAt } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { BlankSlate, ScrollPage } from '../../../components/ui';
import TellingPage from './TellingPage';

function obstacleOf(saved) {
  if (!saved) return 'unsavedRun';
  const isAnyoneWaiting = saved.stops.some((stop) => waitingAt(stop).length > 0);
  return isEditablePlan(saved) && isAnyoneWaiting ? null : 'nobodyWaits';
}

/** Sends guests their pickup and its link. Only a saved plan has links, and times to rely on. */
export default function TellGuestsScreen({ draft: { saved, dirty } }) {
  const { t } = useTranslation();
  const obstacle = obstacleOf(saved);
  if (!obstacle) return <TellingPage plan={saved} hasDraft={dirty} />;

  return (
    <ScrollPage title={t('tell.title')}>
      <BlankSlate
        icon="chatbubbles-outline"
        title={t('tell.nobody')}
        text={t(`tell.${obstacle}`)}
      />
    </ScrollPage>
  );
}
