import Svg, { Circle, G, Path } from 'react-native-svg';
import { Glyph } from '../../../../components/ui';
import { usePalette } from '../../../../context/LookContext';

// The arrows are drawn on a square of 48. The roundabout shows no exit: the instruction names it.
const ARROW_PATHS = {
  straight: 'M24 43V7M13 17L24 6l11 11',
  slightRight: 'M17 43V27L34 9M20 8h15v15',
  slightLeft: 'M31 43V27L14 9M28 8H13v15',
  right: 'M10 43V25a8 8 0 0 1 8-8h22M31 7l10 10-10 10',
  left: 'M38 43V25a8 8 0 0 0-8-8H8M17 7L7 17l10 10',
  sharpRight: 'M12 43V8l25 25M38 19v15H23',
  sharpLeft: 'M36 43V8L11 33M10 19v15h15',
  uTurn: 'M38 43V17a11 11 0 0 0-22 0v19M7 28l9 9 9-9',
  merge: 'M11 43c0-11 13-9 13-21V7M37 43c0-11-13-9-13-21M15 15l9-9 9 9',
  roundabout: 'M24 45v-9a14 14 0 1 0-14-14v3M3 19l7 8 8-7',
  roundaboutExit: 'M14 39a11 11 0 0 0 11-11c0-8 5-12 18-12M36 8l8 8-8 8',
};

const TURN_ICONS = { ferry: 'boat', arrive: 'flag' };

/** The sign for a kind of turn. */
export default function TurnArrow({ kind, size }) {
  const { onAction } = usePalette();
  if (TURN_ICONS[kind]) return <Glyph name={TURN_ICONS[kind]} size={size} tone="onAction" />;
  return (
    <Svg width={size} height={size} viewBox="0 0 48 48" aria-hidden>
      <G fill="none" stroke={onAction} strokeWidth={5} strokeLinecap="round" strokeLinejoin="round">
        {kind === 'roundaboutExit' && <Circle cx={14} cy={28} r={11} opacity={0.35} />}
        <Path d={ARROW_PATHS[kind]} />
      </G>
    </Svg>
  );
}
