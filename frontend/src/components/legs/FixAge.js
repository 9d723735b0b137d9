import { useTranslation } from 'react-i18next';
import { useFromPositions } from '../../context/PositionsContext';
import useFormat from '../../hooks/useFormat';
import { KerbText } from '../ui';

/** How long ago a vehicle's phone last reported, counting up by itself. `brief` gives just that. */
export default function FixAge({ position, brief }) {
  const { t } = useTranslation();
  const format = useFormat();
  const age = useFromPositions(({ now }) => position && format.age(now - position.reportedAt));
  const words = age ? t('board.lastFix', { age }) : t('board.noFix');
  return (
    <KerbText kind="detail" tone="quiet" aria-label={words} style={{ flexShrink: 0 }}>
      {brief && age ? age : words}
    </KerbText>
  );
}
