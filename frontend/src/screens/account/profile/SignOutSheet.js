import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet, NoticeBox } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import { isDraftName } from '../../../drafts/keptDrafts';

/**
 * How many unsaved runs this phone holds, or undefined until counted. It reads the store, as the
 * draft store is open only in operator mode.
 */
function useDraftCount() {
  const { store } = useCurrentUser();
  const [names, setNames] = useState(undefined);
  useEffect(() => {
    store.names().then(setNames, () => setNames([]));
  }, [store]);
  return names?.filter(isDraftName).length;
}

/** Signs out, after saying what on this phone would be lost. */
export default function SignOutSheet({ onClose }) {
  const { t } = useTranslation();
  const { leave } = useCurrentUser();
  const { waiting } = useDriverLegs();
  const drafts = useDraftCount();
  const losesWork = waiting > 0 || drafts > 0;
  return (
    <ConfirmSheet
      tone={losesWork ? 'bad' : 'info'}
      title={t('account.signOut.title')}
      text={t('account.signOut.text')}
      confirmLabel={losesWork ? t('account.signOut.anyway') : t('account.signOut.confirm')}
      disabled={drafts === undefined}
      onConfirm={leave}
      onClose={onClose}
    >
      {waiting > 0 && (
        <NoticeBox tone="warn" text={t('account.signOut.taps', { count: waiting })} />
      )}
      {drafts > 0 && (
        <NoticeBox tone="warn" text={t('account.signOut.drafts', { count: drafts })} />
      )}
    </ConfirmSheet>
  );
}
