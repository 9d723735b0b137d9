import { useTranslation } from 'react-i18next';
import { useDriverLegs } from '../../context/DriverLegsContext';
import OfflineStrip from '../shell/OfflineStrip';
import { KerbText, NoticeBox, VStack } from '../ui';
import RefusedTapsStrip from './RefusedTapsStrip';

/** Tells a driver of taps that are not on the board: those still to be sent, and those refused. */
export default function SyncBanner() {
  const { t } = useTranslation();
  const { offline, waiting, unsaved, refused } = useDriverLegs();
  if (!offline && refused.length === 0) return null;

  return (
    <VStack>
      {offline && (
        <OfflineStrip text={t('sync.offline')}>
          {waiting > 0 && (
            <KerbText kind="detail" tone="warn">
              {t('sync.waiting', { count: waiting })}
            </KerbText>
          )}
        </OfflineStrip>
      )}
      {offline && unsaved && <NoticeBox tone="bad" text={t('sync.unsaved')} />}
      {refused.length > 0 && <RefusedTapsStrip count={refused.length} />}
    </VStack>
  );
}
