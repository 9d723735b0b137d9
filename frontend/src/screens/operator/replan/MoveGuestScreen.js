import { findGuest } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import ReplanPage from './ReplanPage';
import GuestMove from './GuestMove';
import { guestObstacle } from './guestObstacle';
import CannotReplan from './CannotReplan';
import useReplan from './useReplan';

/** Moves a guest to another hotel or vehicle. A no-show who has been found waits again. */
export default function MoveGuestScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const found = replan.plan && findGuest(replan.plan.stops, params.guestId);
  const obstacle = guestObstacle(found);
  return (
    <ReplanPage replan={replan} title={t('replan.guest.title')}>
      {obstacle ? <CannotReplan {...obstacle} /> : <GuestMove replan={replan} {...found} />}
    </ReplanPage>
  );
}
