import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useDriverLegs } from '../../context/DriverLegsContext';
import useFormat from '../../hooks/useFormat';
import { KerbButton, KerbText, NoticeBox, ScrollSheet } from '../ui';

/** Says which of the driver's taps were refused, and why. */
export default function RefusedTapsSheet({ onClose }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { refused, dismissRefused } = useDriverLegs();

  function dismissAll() {
    refused.forEach(({ tap }) => dismissRefused(tap.id));
    onClose();
  }

  return (
    <ScrollSheet
      title={t('sync.refused.title')}
      onClose={onClose}
      footer={<KerbButton size="driving" label={t('driver.gotIt')} onPress={dismissAll} />}
    >
      <KerbText tone="quiet">{t('sync.refused.text')}</KerbText>
      {refused.map(({ tap, subject, reason }) => (
        <NoticeBox
          key={tap.id}
          tone="bad"
          title={dotted(t(`sync.taps.${tap.type}`), subject)}
          text={format.error({ reason })}
        />
      ))}
    </ScrollSheet>
  );
}
