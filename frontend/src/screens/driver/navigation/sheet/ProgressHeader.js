import { headCounts, isOpenLeg } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, View } from 'react-native';
import OfficeButton from '../../../../components/driver/OfficeButton';
import { Glyph, GlyphButton, HStack, KerbText } from '../../../../components/ui';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import { themedStyles } from '../../../../context/LookContext';
import { PRESSED, SPACE, TAP_SIZE, TIGHT_TEXT } from '../../../../theme/theme';
import DrivingOptions from './DrivingOptions';
import ProgressFigures from './ProgressFigures';

const ONE_LINE = { kind: 'detailStrong', numberOfLines: 1, ...TIGHT_TEXT };

function sharingLook({ leg, isSharing, offline }) {
  if (!isSharing) {
    const tone = leg.state === 'in_progress' ? 'bad' : 'quiet';
    return { text: 'driver.sheet.notSharing', icon: 'eye-off', tone };
  }
  if (offline) return { text: 'driver.sheet.notSharing', icon: 'cloud-offline', tone: 'warn' };
  return { text: 'driver.sheet.sharing', icon: 'radio', tone: 'good' };
}

/** Whether the driver's location is shared, and until they finish, the head count. */
function SharingLine({ leg, isSharing }) {
  const { t } = useTranslation();
  const { offline } = useDriverLegs();
  const { text, icon, tone } = sharingLook({ leg, isSharing, offline });
  return (
    <HStack gap="xs" style={{ paddingHorizontal: SPACE.xs }}>
      <Glyph name={icon} size={16} tone={tone} />
      <KerbText {...ONE_LINE} tone={tone} aria-live="polite" grow>
        {t(text)}
      </KerbText>
      {leg.state !== 'done' && (
        <>
          <Glyph name="people" size={16} />
          <KerbText {...ONE_LINE}>{t('driver.sheet.onBoard', headCounts(leg.stops))}</KerbText>
        </>
      )}
    </HStack>
  );
}

/** The top of the sheet. With `onRaise`, pressing its figures raises the list over the map. */
export default function ProgressHeader({
  leg,
  visit,
  drive,
  fix,
  isSharing,
  isRaised,
  onRaise,
  onNightChange,
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  const [showsOptions, setShowsOptions] = useState(false);
  const figures = <ProgressFigures leg={leg} visit={visit} drive={drive} fix={fix} />;

  return (
    <View style={styles.header}>
      <SharingLine leg={leg} isSharing={isSharing} />
      <HStack gap="xs">
        {onRaise ? (
          <Pressable
            role="button"
            accessibilityHint={t('driver.sheet.raiseHint')}
            aria-expanded={isRaised}
            style={({ pressed }) => [styles.handle, pressed && PRESSED]}
            onPress={() => onRaise(!isRaised)}
          >
            <Glyph name={isRaised ? 'chevron-down' : 'chevron-up'} size={24} tone="accent" />
            {figures}
          </Pressable>
        ) : (
          figures
        )}
        <OfficeButton size="driving" />
        <GlyphButton
          icon="ellipsis-horizontal"
          fill="wash"
          size="driving"
          label={t('driver.options.title')}
          onPress={() => setShowsOptions(true)}
        />
      </HStack>
      {showsOptions && (
        <DrivingOptions
          leg={leg}
          visit={isOpenLeg(leg) ? visit : null}
          onNightChange={onNightChange}
          onClose={() => setShowsOptions(false)}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  header: {
    gap: 2,
    paddingHorizontal: SPACE.m,
    paddingTop: SPACE.s,
    paddingBottom: SPACE.xs,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
  },
  handle: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    height: TAP_SIZE.driving,
  },
}));
