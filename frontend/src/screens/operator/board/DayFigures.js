import { boardFigures } from '@kerbtime/domain/board';
import { useTranslation } from 'react-i18next';
import { HStack, KerbText, VStack } from '../../../components/ui';
import { TIGHT_TEXT } from '../../../theme/theme';

/** How far the pickups have come, in people, and how many vehicles are out. */
export default function DayFigures({ legs }) {
  const { t } = useTranslation();
  const { booked, pickedUp, waiting, noShow, onRoad, legCount } = boardFigures(legs);
  const figures = [
    { name: 'pickedUp', figure: `${pickedUp}/${booked}` },
    { name: 'noShow', figure: noShow, tone: noShow > 0 ? 'bad' : 'ink' },
    { name: 'waiting', figure: waiting },
    { name: 'onRoad', figure: `${onRoad}/${legCount}` },
  ];
  return (
    <HStack grow spread wrap>
      {figures.map(({ name, figure, tone }) => (
        <VStack key={name} accessible>
          <KerbText kind="figure" tone={tone} {...TIGHT_TEXT}>
            {figure}
          </KerbText>
          <KerbText kind="fine" tone="quiet" {...TIGHT_TEXT}>
            {t(`board.figures.${name}`)}
          </KerbText>
        </VStack>
      ))}
    </HStack>
  );
}
