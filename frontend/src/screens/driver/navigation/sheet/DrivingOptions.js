import { undoTapsFor } from '@kerbtime/domain/driving';
import { useTranslation } from 'react-i18next';
import {
  GroupTitle,
  KerbButton,
  KerbText,
  NoticeBox,
  ScrollSheet,
} from '../../../../components/ui';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import { usePalette } from '../../../../context/LookContext';
import MapAppButtons from './MapAppButtons';

/** Takes back an arrival or the Start, for as long as each can be. */
function UndoButtons({ leg, onChosen }) {
  const { t } = useTranslation();
  const { tap } = useDriverLegs();

  function choose(undo) {
    tap(leg.id, undo);
    onChosen();
  }

  return undoTapsFor(leg).map((undo) => (
    <KerbButton
      key={undo.type}
      icon="arrow-undo"
      fill="wash"
      size="driving"
      label={t(`sync.taps.${undo.type}`)}
      onPress={() => choose(undo)}
    />
  ));
}

/** The night look, what can be undone, and other apps that can drive to the `visit`, if any. */
export default function DrivingOptions({ leg, visit, onNightChange, onClose }) {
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
      <UndoButtons leg={leg} onChosen={onClose} />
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
