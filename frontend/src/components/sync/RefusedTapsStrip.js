import { dotted } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable } from 'react-native';
import { useDriverLegs } from '../../context/DriverLegsContext';
import { themedStyles } from '../../context/LookContext';
import useFormat from '../../hooks/useFormat';
import { PRESSED, SPACE, TAP_SIZE } from '../../theme/theme';
import { Glyph, KerbButton, KerbText, NoticeBox, ScrollSheet } from '../ui';

/** Says which of the driver's taps were refused, and why. */
function RefusedTapsSheet({ onClose }) {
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

/** Counts the refused taps, and opens their list. */
export default function RefusedTapsStrip({ count }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const [isOpen, setOpen] = useState(false);

  return (
    <>
      <Pressable
        role="button"
        aria-live="polite"
        style={({ pressed }) => [styles.strip, pressed && PRESSED]}
        onPress={() => setOpen(true)}
      >
        <Glyph name="alert-circle" size={18} tone="bad" />
        <KerbText kind="detailStrong" tone="bad" grow>
          {t('sync.refused.count', { count })}
        </KerbText>
        <Glyph name="chevron-forward" size={18} tone="bad" />
      </Pressable>
      {isOpen && <RefusedTapsSheet onClose={() => setOpen(false)} />}
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  strip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    minHeight: TAP_SIZE.driving,
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.s,
    backgroundColor: palette.tones.bad.wash,
  },
}));
