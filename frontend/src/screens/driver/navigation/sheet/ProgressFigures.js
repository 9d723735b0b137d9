import { HStack, KerbText, VStack } from '../../../../components/ui';
import useProgressWords from './useProgressWords';

const ONE_LINE = {
  numberOfLines: 1,
  maxFontSizeMultiplier: 1.15,
  adjustsFontSizeToFit: true,
  minimumFontScale: 0.8,
};

/** The time and distance left to the target, and how early or late that is. */
export default function ProgressFigures({ leg, target, way, fix }) {
  const { figure, aside, detail, tone } = useProgressWords({ leg, target, way, fix });
  return (
    <VStack grow>
      <HStack align="baseline">
        <KerbText kind="title" tone={tone} {...ONE_LINE}>
          {figure}
        </KerbText>
        <KerbText tone="quiet" grow {...ONE_LINE}>
          {aside}
        </KerbText>
      </HStack>
      <KerbText kind="detailStrong" tone="quiet" {...ONE_LINE}>
        {detail}
      </KerbText>
    </VStack>
  );
}
