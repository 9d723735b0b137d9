import { spanOf, stopsToServe } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';

/** Gives a function that says which run a `leg` keeps its vehicle and driver on, and until when. */
export default function useBusyText() {
  const { t } = useTranslation();
  const format = useFormat();
  return (leg) =>
    t('dispatch.busy', {
      run: leg.runName || leg.meeting.name,
      time: format.time(spanOf(leg, stopsToServe(leg)).until, leg),
    });
}
