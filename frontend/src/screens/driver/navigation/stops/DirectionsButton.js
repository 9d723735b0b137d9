import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { KerbText, ScrollSheet } from '../../../../components/ui';
import MapAppButtons from '../sheet/MapAppButtons';
import ThumbButton from './ThumbButton';

/** Offers directions back to a finished leg's visit, in another app. */
export default function DirectionsButton({ visit }) {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  const close = () => setOpen(false);
  return (
    <>
      <ThumbButton
        label={t('driver.stop.directions')}
        subject={visit.name}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <ScrollSheet title={t('driver.banner.towards', { place: visit.name })} onClose={close}>
          <KerbText tone="quiet">{visit.address}</KerbText>
          <MapAppButtons visit={visit} onChosen={close} />
        </ScrollSheet>
      )}
    </>
  );
}
