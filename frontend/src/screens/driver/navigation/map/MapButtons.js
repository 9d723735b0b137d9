import { isOpenLeg } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { GlyphButton, HStack, VStack } from '../../../../components/ui';

const ROUND = { fill: 'floating', size: 'driving' };

/** The round buttons under the banner, around a notice. `camera` is null where there is no map. */
export default function MapButtons({ leg, voice, camera, children }) {
  const { t } = useTranslation();
  const navigation = useNavigation();

  function cameraButton() {
    if (camera.canFollow && !camera.isFollowing) {
      return { icon: 'navigate', label: t('driver.map.recentre'), onPress: camera.follow };
    }
    return { icon: 'map-outline', label: t('driver.map.overview'), onPress: camera.showOverview };
  }

  return (
    <HStack align="flex-start" style={styles.seeThrough}>
      <GlyphButton
        {...ROUND}
        icon="arrow-back"
        label={t('common.back')}
        onPress={() => navigation.goBack()}
      />
      <VStack grow style={styles.seeThrough}>
        {children}
      </VStack>
      <VStack gap="s" style={styles.seeThrough}>
        {isOpenLeg(leg) && (
          <GlyphButton
            {...ROUND}
            icon={voice.isOn ? 'volume-high' : 'volume-mute-outline'}
            label={t(voice.isOn ? 'driver.voice.turnOff' : 'driver.voice.turnOn')}
            onPress={voice.toggle}
          />
        )}
        {camera && <GlyphButton {...ROUND} {...cameraButton()} />}
      </VStack>
    </HStack>
  );
}

const styles = StyleSheet.create({
  seeThrough: { pointerEvents: 'box-none' },
});
