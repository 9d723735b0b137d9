import { useTranslation } from 'react-i18next';
import { useFromPositions } from '../../context/PositionsContext';
import useFormat from '../../hooks/useFormat';
import { KerbText } from '../ui';

/** How long ago a vehicle's phone last reported, counting up by itself. */
export default function FixAge({ position }) {
  const { t } = useTranslation();
  const format = useFormat();
  const age = useFromPositions(({ now }) => position && format.age(now - position.reportedAt));
  return (
    <KerbText kind="figureSmall" tone="quiet">
      {age ? t('board.lastFix', { age }) : t('board.noFix')}
    </KerbText>
  );
}
