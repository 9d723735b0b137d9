import {
  dayPlus,
  dayText,
  dotted,
  MINUTE_MS,
  runTimeText,
  SECOND_MS,
  timeText,
} from '@kerbtime/domain/shared';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';

const MOST_LINES = 6;

function formatsFor(t, lang) {
  function span(ms) {
    const total = Math.max(0, Math.round(ms / MINUTE_MS));
    const [hours, minutes] = [Math.floor(total / 60), total % 60];
    if (hours === 0) return t('common.minutes', { minutes });
    return t(minutes === 0 ? 'common.hours' : 'common.hoursMinutes', { hours, minutes });
  }

  function age(ms) {
    const seconds = Math.max(0, Math.floor(ms / SECOND_MS));
    return t('common.ago', { span: ms < MINUTE_MS ? t('common.seconds', { seconds }) : span(ms) });
  }

  function dayFrom(today, date) {
    const nearDays = {
      [dayPlus(today, -1)]: t('common.yesterday'),
      [today]: t('common.today'),
      [dayPlus(today, 1)]: t('common.tomorrow'),
    };
    return dotted(nearDays[date], dayText(date, lang));
  }

  /** The first few of some lines, and a count of the rest. */
  function shortList(lines) {
    const more = lines.length - MOST_LINES;
    const rest = more > 0 ? [t('plans.review.more', { more })] : [];
    return [...lines.slice(0, MOST_LINES), ...rest].join('\n');
  }

  function error({ reason = 'common.unexpected', params }) {
    const [area, name] = reason.split('.');
    return t([`${area}.errors.${name}`, 'common.errors.unexpected'], params);
  }

  return {
    time: (instant, zone) => timeText(instant, zone, lang),
    runTime: (instant, run) => runTimeText(instant, run, lang),
    clock: (time) => timeText(Date.parse(`1970-01-01T${time}Z`), { timezone: 'UTC' }, lang),
    day: (date, length) => dayText(date, lang, length),
    date: (date) => dayText(date, lang, 'withYear'),
    month: (month) => dayText(`${month}-01`, lang, 'month'),
    dayFrom,
    span,
    age,
    shortList,
    error,
  };
}

/** Times, days, spans, lists and errors, in the reader's language. */
export default function useFormat() {
  const { t, i18n } = useTranslation();
  return useMemo(() => formatsFor(t, i18n.language), [t, i18n.language]);
}
