import { isOpenLeg } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import LegsMap from '../../../components/legs/LegsMap';
import { GlyphButton, KerbCard } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { SPACE } from '../../../theme/theme';

/** The open legs on a small map, which leads to the full one. */
export default function MapPreview({ legs, fitKey }) {
  const { t } = useTranslation();
  const { map } = useServices();
  const navigation = useNavigation();
  const enlarge = useCallback((legId) => navigation.navigate('LiveMap', { legId }), [navigation]);
  const openLegs = legs.filter(isOpenLeg);
  if (!map || openLegs.length === 0) return null;

  return (
    <KerbCard flush>
      <LegsMap legs={openLegs} fitKey={fitKey} style={styles.map} onSelect={enlarge} />
      <View style={styles.corner}>
        <GlyphButton
          icon="expand"
          fill="floating"
          label={t('board.map.open')}
          onPress={() => enlarge(null)}
        />
      </View>
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  map: { height: 280 },
  corner: { position: 'absolute', top: SPACE.s, end: SPACE.s },
});
