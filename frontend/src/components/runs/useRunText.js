import { dotted } from '@kerbtime/domain/shared';
import useFormat from '../../hooks/useFormat';

/** Gives a function that names a plan by its day, time and title, as far as it has them. */
export default function useRunText() {
  const format = useFormat();
  return ({ date, meetingTime, name, meeting }) =>
    dotted(
      date && format.day(date),
      meetingTime && format.clock(meetingTime),
      name || meeting?.name,
    );
}
