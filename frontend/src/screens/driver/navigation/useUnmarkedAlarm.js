import { headCounts, leftUnmarked } from '@kerbtime/domain/route';
import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../../context/ServicesContext';

/**
 * Calls out that the vehicle has left the meeting point with someone unmarked. Gives the alarm's
 * `{ headline, text }` for as long as that holds, and else null.
 */
export default function useUnmarkedAlarm(leg, fix) {
  const { t, i18n } = useTranslation();
  const { haptics, speech } = useServices();
  const guests = leftUnmarked(leg, fix);
  const isRaised = guests.length > 0;
  const headline = t('driver.unmarked.headline', { count: headCounts([{ guests }]).waiting });
  const text = t('driver.unmarked.text', { names: guests.map(({ name }) => name).join(', ') });

  // The driver's eyes are on the road, so it is spoken even where directions are muted.
  const sound = useEffectEvent(() => {
    haptics.warn();
    speech.say(`${headline}. ${text}`, i18n.language);
  });
  useEffect(() => {
    if (isRaised) sound();
  }, [isRaised]);

  return isRaised ? { headline, text } : null;
}
