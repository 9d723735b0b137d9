import Glyph from '@kerbtime/frontend/src/components/ui/Glyph';
import GlyphButton from '@kerbtime/frontend/src/components/ui/GlyphButton';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import NoticeBox from '@kerbtime/frontend/src/components/ui/NoticeBox';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

const walkingUrl = ({ lat, lng }) =>
  `https://www.google.com/maps/dir/?api=1&destination=${lat},${lng}&travelmode=walking`;

/** Shows a place and, for a guest who `isWaiting` there, where to stand and how to walk to it. */
export default function RidePlace({ stop, destination, isWaiting }) {
  const { t } = useTranslation();
  return (
    <VStack gap="m" style={styles.place}>
      <HStack>
        <VStack grow align="flex-start">
          <KerbText kind="subtitle">{stop.hotelName}</KerbText>
          {Boolean(stop.address) && (
            <KerbText kind="detail" tone="quiet">
              {stop.address}
            </KerbText>
          )}
        </VStack>
        {isWaiting && (
          <GlyphButton
            role="link"
            href={walkingUrl(stop)}
            hrefAttrs={{ target: '_blank', rel: 'noreferrer' }}
            icon="walk"
            fill="wash"
            label={t('guest.directions')}
          />
        )}
      </HStack>
      {isWaiting && Boolean(stop.note) && (
        <NoticeBox icon="location" title={t('guest.whereToWait')} text={stop.note} />
      )}
      {destination && (
        <HStack>
          <Glyph name="bed" size={18} tone="quiet" />
          <KerbText kind="detailStrong">{t('guest.to', { place: destination.hotelName })}</KerbText>
        </HStack>
      )}
    </VStack>
  );
}

const styles = StyleSheet.create({
  place: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.m },
});
