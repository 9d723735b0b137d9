import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import { CORNER, PALETTES, SPACE } from '@kerbtime/frontend/src/theme/theme';
import { StyleSheet } from 'react-native';

/** Shows a plate as it looks on the vehicle: dark on white, by night too. */
export default function PlateSign({ plate, large }) {
  return (
    <KerbText
      kind={large ? 'figureHero' : 'figureLarge'}
      style={[styles.plate, large && styles.large]}
    >
      {plate}
    </KerbText>
  );
}

const styles = StyleSheet.create({
  plate: {
    maxWidth: '100%',
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.xs,
    borderWidth: 2,
    borderRadius: CORNER.s,
    borderColor: PALETTES.day.ink,
    color: PALETTES.day.ink,
    backgroundColor: PALETTES.day.card,
  },
  large: {
    marginVertical: SPACE.s,
    marginHorizontal: 3,
    boxShadow: `0 0 0 3px ${PALETTES.day.card}`,
  },
});
