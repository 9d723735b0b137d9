import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useDistanceText from '../useDistanceText';
import DrivingQuestion from './DrivingQuestion';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';

/**
 * A ThumbButton that says the vehicle is at its next visit. If the phone places it elsewhere, it
 * asks first, and then calls `onPressFromAfar`.
 */
export default function AtVisitButton({ visit, onPress, onPressFromAfar = onPress, ...look }) {
  const { t } = useTranslation();
  const distanceText = useDistanceText();
  const { actions } = useTimeline();
  const [metresShort, setMetresShort] = useState(null);

  function press() {
    const metres = actions.metresShortOf(visit);
    if (metres === null) onPress(visit);
    else setMetresShort(metres);
  }

  return (
    <>
      <ThumbButton subject={visit.name} onPress={press} {...look} />
      {metresShort !== null && (
        <DrivingQuestion
          title={t('driver.farArrival.title', { place: visit.name })}
          text={t('driver.farArrival.text', { distance: distanceText(metresShort) })}
          confirmLabel={t('driver.farArrival.confirm')}
          onConfirm={() => onPressFromAfar(visit)}
          onClose={() => setMetresShort(null)}
        />
      )}
    </>
  );
}
