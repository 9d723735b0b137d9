import { findGuest } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import FixPage from './FixPage';
import GuestMove from './GuestMove';
import { guestObstacle } from './guestObstacle';
import NothingToFix from './NothingToFix';
import useQuickFix from './useQuickFix';

/** Moves a guest to another hotel or vehicle. A no-show who has been found waits again. */
export default function MoveGuestScreen({ route: { params } }) {
  const { t } = useTranslation();
  const fix = useQuickFix(params.runId);
  const found = fix.plan && findGuest(fix.plan.stops, params.guestId);
  const obstacle = guestObstacle(found);
  return (
    <FixPage fix={fix} title={t('replan.guest.title')}>
      {obstacle ? <NothingToFix {...obstacle} /> : <GuestMove fix={fix} {...found} />}
    </FixPage>
  );
}
