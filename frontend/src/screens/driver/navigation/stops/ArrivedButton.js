import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useDistanceText from '../useDistanceText';
import DrivingQuestion from './DrivingQuestion';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';

/** Says that the vehicle is at its next visit. It asks first if the phone places it elsewhere. */
export default function ArrivedButton({ visit }) {
  const { t } = useTranslation();
  const distanceText = useDistanceText();
  const { actions } = useTimeline();
  const [metresShort, setMetresShort] = useState(null);

  function press() {
    const metres = actions.metresShortOf(visit);
    if (metres === null) actions.arrive(visit);
    else setMetresShort(metres);
  }

  return (
    <>
      <ThumbButton label={t('driver.stop.arrived')} subject={visit.name} onPress={press} />
      {metresShort !== null && (
        <DrivingQuestion
          title={t('driver.farArrival.title', { place: visit.name })}
          text={t('driver.farArrival.text', { distance: distanceText(metresShort) })}
          confirmLabel={t('driver.farArrival.confirm')}
          onConfirm={() => actions.arriveFromAfar(visit)}
          onClose={() => setMetresShort(null)}
        />
      )}
    </>
  );
}
