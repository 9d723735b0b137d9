import { useTranslation } from 'react-i18next';
import BarePage from '../components/shell/BarePage';
import { KerbButton, LiveContent } from '../components/ui';
import { useCurrentUser } from '../context/CurrentUserContext';

/** Stands in for a role's screens until their data has loaded, with a way out if it fails. */
export default function LoadGate({ live }) {
  const { t } = useTranslation();
  const { setMode } = useCurrentUser();
  return (
    <BarePage>
      <LiveContent live={live} />
      {live.error && (
        <KerbButton fill="none" label={t('common.back')} onPress={() => setMode(null)} />
      )}
    </BarePage>
  );
}
