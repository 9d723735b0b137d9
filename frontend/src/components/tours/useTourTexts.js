import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';

/** Gives a function that puts each known detail of a tour into words. */
export default function useTourTexts() {
  const { t } = useTranslation();
  const format = useFormat();
  const returnText = (time) =>
    time ? t('tours.returnsAt', { time: format.clock(time) }) : t('tours.noReturn');
  return ({ meeting, meetingTime, returnTime, vehicleStays }) => ({
    meeting: meeting?.name,
    meetingTime: meetingTime && format.clock(meetingTime),
    returnTime: returnTime !== undefined && returnText(returnTime),
    vehicleStays: returnTime && t(vehicleStays ? 'tours.stays' : 'tours.leaves'),
  });
}
