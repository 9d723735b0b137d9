import { useTranslation } from 'react-i18next';
import AtVisitButton from './AtVisitButton';
import { useTimeline } from './TimelineContext';

/** Says that the vehicle has reached its next visit. */
export default function ArrivedButton({ visit }) {
  const { t } = useTranslation();
  const { actions } = useTimeline();
  return (
    <AtVisitButton
      visit={visit}
      label={t('driver.stop.arrived')}
      onPress={actions.arrive}
      onPressFromAfar={actions.arriveFromAfar}
    />
  );
}
