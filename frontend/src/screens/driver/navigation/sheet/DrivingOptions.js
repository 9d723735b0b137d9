import { useTranslation } from 'react-i18next';
import {
  GroupTitle,
  KerbButton,
  KerbText,
  NoticeBox,
  ScrollSheet,
} from '../../../../components/ui';
import { usePalette } from '../../../../context/LookContext';
import MapAppButtons from './MapAppButtons';

/** The night look, and other apps that can drive to the `visit`, if there is one. */
export default function DrivingOptions({ visit, onNightChange, onClose }) {
  const { t } = useTranslation();
  const isNight = usePalette().name === 'night';

  function switchLook() {
    onNightChange(!isNight);
    onClose();
  }

  return (
    <ScrollSheet title={t('driver.options.title')} onClose={onClose}>
      <KerbButton
        icon={isNight ? 'sunny' : 'moon'}
        fill="wash"
        size="driving"
        label={t(isNight ? 'driver.options.dayLook' : 'driver.options.nightLook')}
        onPress={switchLook}
      />
      {visit && (
        <>
          <GroupTitle>{t('driver.options.otherApp')}</GroupTitle>
          <KerbText kind="strong">{t('driver.banner.towards', { place: visit.name })}</KerbText>
          <NoticeBox tone="warn" text={t('driver.sharingPauses')} />
          <MapAppButtons visit={visit} onChosen={onClose} />
        </>
      )}
    </ScrollSheet>
  );
}
