import { headCounts } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { Glyph, HStack, KerbText } from '../../../../components/ui';
import { SPACE, TIGHT_TEXT } from '../../../../theme/theme';

const ONE_LINE = { kind: 'detailStrong', numberOfLines: 1, ...TIGHT_TEXT };

/** What the driver always sees: whether their location is shared, and the head count. */
export default function SharingLine({ leg, isSharing }) {
  const { t } = useTranslation();
  const silentTone = leg.state === 'in_progress' ? 'bad' : 'quiet';
  const tone = isSharing ? 'good' : silentTone;
  return (
    <HStack gap="xs" style={{ paddingHorizontal: SPACE.xs }}>
      <Glyph name={isSharing ? 'radio' : 'eye-off'} size={16} tone={tone} />
      <KerbText {...ONE_LINE} tone={tone} aria-live="polite" grow>
        {t(isSharing ? 'driver.sheet.sharing' : 'driver.sheet.notSharing')}
      </KerbText>
      <Glyph name="people" size={16} />
      <KerbText {...ONE_LINE}>{t('driver.sheet.onBoard', headCounts(leg.stops))}</KerbText>
    </HStack>
  );
}
