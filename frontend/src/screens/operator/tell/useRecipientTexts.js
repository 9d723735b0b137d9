import { toldStateOf } from '@kerbtime/domain/guests';
import { markedIfKept, toldIsOutdated } from '@kerbtime/domain/route';
import { dotted, isSamePoint } from '@kerbtime/domain/shared';
import { uniqBy } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

const OFF_WORDS = { cancelled: 'tell.cancelled', dropped: 'common.status.rebooked' };

const MAIL_TONES = { sending: 'info', refused: 'bad', failed: 'bad', unanswered: 'warn' };

/** What a recipient's message is `about`, and their `status` as `{ text, tone }` if they have one. */
export default function useRecipientTexts(recipient) {
  const { kind, state, rides, toldAt, attempt, mailState } = recipient;
  const { t } = useTranslation();
  const format = useFormat();
  const { company, today } = useCompany();

  function about() {
    const coming = rides.filter((ride) => !ride.off);
    const { run, stop } = coming[0] ?? rides[0];
    const time = markedIfKept(stop, format.runTime(stop.pickupTime, run));
    const count = coming.length;
    if (kind === 'guest')
      return dotted(time, stop.hotelName, count > 1 && t('tell.rides', { count }));
    const words = kind === 'driver' ? 'tell.legs' : 'tell.bookings';
    const counted = uniqBy(coming, (ride) => ride.guest?.trackToken ?? ride.id);
    return dotted(count > 0 && time, t(words, { count: counted.length }));
  }

  function change() {
    const changed = rides.filter((ride) => toldStateOf(ride) !== 'told');
    const [{ run, stop, told, off }] = changed;
    if (kind !== 'guest' || !told) return t('tell.changes', { count: changed.length });
    if (told.isOff) return t('tell.wasToldOff');
    if (!off && !toldIsOutdated(stop, { told }))
      return t('tell.waitChanged', { context: run.direction });
    const place = told.hotelName === stop.hotelName ? t('tell.otherPin') : told.hotelName;
    const before = dotted(format.runTime(told.pickupTime, run), !isSamePoint(told, stop) && place);
    return dotted(off && t(OFF_WORDS[off]), t('tell.wasTold', { before }));
  }

  function lastMessage() {
    const [{ told, off }] = rides;
    const time = format.runTime(toldAt, { ...company, date: today });
    const channel = told.channel && t(`tell.channel.${told.channel}`);
    return dotted(
      kind === 'guest' && off && t(OFF_WORDS[off]),
      t('tell.toldAt', { time }),
      channel,
    );
  }

  function status() {
    if (mailState) {
      const text = dotted(
        t(`tell.mail.${mailState}`),
        attempt.code && t('tell.mail.code', attempt),
      );
      return { text, tone: MAIL_TONES[mailState] };
    }
    if (state === 'changed') return { text: change(), tone: 'warn' };
    return state === 'told' ? { text: lastMessage(), tone: 'good' } : null;
  }

  return { about: about(), status: status() };
}
