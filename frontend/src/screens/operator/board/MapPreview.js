import { isOpenLeg } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { clamp } from 'es-toolkit';
import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import LegsMap from '../../../components/legs/LegsMap';
import { GlyphButton } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { SPACE } from '../../../theme/theme';

// The map takes what is left once the bars, the attention line and three vehicles have their room.
const ROOM_FOR_THE_REST = 600;
const MAP_HEIGHT = { least: 184, most: 360 };

/** The open legs on a map, which leads to the full-screen one. */
export default function MapPreview({ legs, fitKey }) {
  const { t } = useTranslation();
  const { map } = useServices();
  const navigation = useNavigation();
  const enlarge = useCallback((legId) => navigation.navigate('LiveMap', { legId }), [navigation]);
  const spare = useWindowDimensions().height - ROOM_FOR_THE_REST;
  const height = clamp(spare, MAP_HEIGHT.least, MAP_HEIGHT.most);
  const openLegs = legs.filter(isOpenLeg);
  if (!map || openLegs.length === 0) return null;

  return (
    <View>
      <LegsMap legs={openLegs} fitKey={fitKey} style={{ height }} onSelect={enlarge} />
      <View style={styles.corner}>
        <GlyphButton
          icon="expand"
          fill="floating"
          label={t('board.map.open')}
          onPress={() => enlarge(null)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  corner: { position: 'absolute', top: SPACE.s, end: SPACE.s },
});
