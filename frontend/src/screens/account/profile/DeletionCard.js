import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbCard, LinkRow } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import DeleteAccountSheet from './DeleteAccountSheet';
import DeleteDriverSheet from './DeleteDriverSheet';

/** The rows of Account that cannot be undone. */
export default function DeletionCard() {
  const { t } = useTranslation();
  const { driver } = useCurrentUser();
  const [sheet, setSheet] = useState(null);
  const closeSheet = () => setSheet(null);
  const wasInterrupted = driver?.deleting && !sheet;

  return (
    <KerbCard flush tone={wasInterrupted ? 'bad' : undefined}>
      {driver && (
        <LinkRow
          icon="location-outline"
          tone="bad"
          title={t('account.deleteDriver.title')}
          detail={wasInterrupted && t('account.deleteDriver.interrupted')}
          onPress={() => setSheet('driver')}
        />
      )}
      <LinkRow
        icon="trash-outline"
        tone="bad"
        title={t('account.deleteAccount.title')}
        onPress={() => setSheet('account')}
      />
      {sheet === 'driver' && <DeleteDriverSheet onClose={closeSheet} />}
      {sheet === 'account' && <DeleteAccountSheet onClose={closeSheet} />}
    </KerbCard>
  );
}
