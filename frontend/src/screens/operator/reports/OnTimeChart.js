import { wholePercent } from '@kerbtime/domain/board';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { G, Line, Rect, Text } from 'react-native-svg';
import { useLook } from '../../../context/LookContext';
import useFormat from '../../../hooks/useFormat';

// The drawing's own units, which are about points on a narrow phone.
const WIDTH = 294;
const HEIGHT = 128;
const PLOT = { left: 34, top: 8, width: 256, height: 100 };
const BAR_WIDTH = 5;

const GRID_PERCENTS = [0, 50, 100];
const NUMBERED_DAYS = [1, 5, 10, 15, 20, 25, 30];

const yOf = (percent) => PLOT.top + PLOT.height * (1 - percent / 100);

/** A bar for each day with pickups, filled to the share of them that were on time. */
export default function OnTimeChart({ days }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { palette, typefaces } = useLook();
  const lettering = { ...typefaces.mono, fontSize: 11, fill: palette.quiet };
  const green = palette.tones.good.ink;
  const xOf = (index) => PLOT.left + (PLOT.width * (index + 0.5)) / days.length;
  const inWords = days
    .filter((day) => day.pickups > 0)
    .map((day) => t('reports.onTime.day', { ...day, day: format.day(day.date) }))
    .join('; ');

  const bar = (index, percent, paint) => (
    <Rect
      x={xOf(index) - BAR_WIDTH / 2}
      y={yOf(percent)}
      width={BAR_WIDTH}
      height={yOf(0) - yOf(percent)}
      rx={1.5}
      {...paint}
    />
  );

  return (
    <View accessible role="img" aria-label={inWords} style={{ aspectRatio: WIDTH / HEIGHT }}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${WIDTH} ${HEIGHT}`}>
        {GRID_PERCENTS.map((percent) => (
          <G key={percent}>
            <Line
              x1={PLOT.left}
              x2={WIDTH}
              y1={yOf(percent)}
              y2={yOf(percent)}
              stroke={palette.hairline}
            />
            <Text x={PLOT.left - 5} y={yOf(percent) + 4} textAnchor="end" {...lettering}>
              {`${percent}%`}
            </Text>
          </G>
        ))}
        {days.map(({ date, pickups, onTime }, index) => (
          <G key={date}>
            {pickups > 0 && bar(index, 100, { fill: 'none', stroke: palette.outline })}
            {onTime > 0 &&
              bar(index, wholePercent(onTime, pickups), { fill: green, stroke: green })}
            {NUMBERED_DAYS.includes(index + 1) && (
              <Text x={xOf(index)} y={HEIGHT - 4} textAnchor="middle" {...lettering}>
                {String(index + 1)}
              </Text>
            )}
          </G>
        ))}
      </Svg>
    </View>
  );
}
